"use client";

import { type ReactNode, useState } from "react";
import { Alert } from "@/components/ui/alert";
import { Dialog, type DialogStateProps } from "@/components/ui/dialog";
import { DialogForm } from "@/components/ui/dialog-form";
import { RadioCards } from "@/components/ui/radio-cards";
import { TextField } from "@/components/ui/text-field";
import {
  REPORT_CATEGORIES,
  REPORT_CATEGORY_LABELS,
  REPORT_CATEGORY_REQUIRED_MESSAGE,
  REPORT_REASON_MAX_LENGTH,
  REPORT_TARGETS,
  type ReportCategory,
  type ReportTarget,
} from "@/lib/domain/reports";
import { useSubmitReport } from "@/lib/query/reports";
import { reportReasonSchema } from "@/lib/schemas/reports";
import type { UserSummary } from "@/lib/schemas/user-summary";

const CATEGORY_OPTIONS = REPORT_CATEGORIES.map((value) => ({
  value,
  label: REPORT_CATEGORY_LABELS[value],
}));

interface ReportFormProps {
  reportedUserId: number;
  target: ReportTarget;
  onClose: () => void;
}

function ReportForm({ reportedUserId, target, onClose }: ReportFormProps): ReactNode {
  const [category, setCategory] = useState<ReportCategory | null>(null);
  const [reasonText, setReasonText] = useState("");
  const [hasSubmitted, setHasSubmitted] = useState(false);
  const submitReport = useSubmitReport();
  const reason = category === "OTHER" ? reasonText : "";
  const reasonError = reportReasonSchema.safeParse(reason).error?.issues[0]?.message;

  function handleSubmit(): void {
    setHasSubmitted(true);
    if (category === null) return;
    const { idField } = REPORT_TARGETS[target.kind];
    const report = { reportedUserId, [idField]: target.id, category, reason };
    submitReport.mutate(report, { onSuccess: onClose });
  }

  return (
    <DialogForm
      submitLabel="Submit Report"
      isValid={!reasonError}
      mutation={submitReport}
      onSubmit={handleSubmit}
      onCancel={onClose}
    >
      <RadioCards
        label="Category"
        options={CATEGORY_OPTIONS}
        value={category}
        onValueChange={setCategory}
      />
      {category === "OTHER" && (
        <TextField
          isMultiline
          label="Reason (optional)"
          error={reasonError}
          maxLength={REPORT_REASON_MAX_LENGTH}
          placeholder="Tell us what is wrong."
          value={reasonText}
          onValueChange={setReasonText}
        />
      )}
      {hasSubmitted && category === null && (
        <Alert variant="error">{REPORT_CATEGORY_REQUIRED_MESSAGE}</Alert>
      )}
    </DialogForm>
  );
}

interface ReportDialogProps extends DialogStateProps {
  user: Pick<UserSummary, "id" | "userName">;
  /** The user's reported content. Defaults to their profile. */
  target?: ReportTarget;
}

export function ReportDialog({ user, target, open, onOpenChange }: ReportDialogProps): ReactNode {
  const reportTarget = target ?? { kind: "PROFILE", id: user.id };
  const { dialogTitle, evidenceDescription } = REPORT_TARGETS[reportTarget.kind];
  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      title={dialogTitle}
      description={
        <>
          Your report about <bdi>{user.userName}</bdi> is anonymous. Moderators get a copy of{" "}
          {evidenceDescription}.
        </>
      }
    >
      <ReportForm
        reportedUserId={user.id}
        target={reportTarget}
        onClose={() => onOpenChange(false)}
      />
    </Dialog>
  );
}
