"use client";

import { type ReactNode, useState } from "react";
import { Button } from "@/components/ui/button";
import { Dialog, type DialogStateProps } from "@/components/ui/dialog";
import { DialogForm } from "@/components/ui/dialog-form";
import { SegmentedControl } from "@/components/ui/segmented-control";
import { TextField } from "@/components/ui/text-field";
import { STATUS_MAX_DURATION_MINUTES, STATUS_MAX_LENGTH } from "@/lib/domain/profile";
import { useCurrentUser } from "@/lib/query/current-user";
import { useUpdateProfile } from "@/lib/query/profile-editing";
import { statusUpdateSchema } from "@/lib/schemas/profile-update";

const DURATION_OPTIONS = [
  { value: "60", label: "1 hour" },
  { value: "240", label: "4 hours" },
  { value: String(STATUS_MAX_DURATION_MINUTES), label: "24 hours" },
];

function StatusForm({ onClose }: { onClose: () => void }): ReactNode {
  const currentStatus = useCurrentUser().data?.status;
  const [text, setText] = useState(currentStatus?.text ?? "");
  const [durationMinutes, setDurationMinutes] = useState("60");
  const updateProfile = useUpdateProfile();
  const status = { text, durationMinutes: Number(durationMinutes) };
  const { error } = statusUpdateSchema.safeParse(status);

  return (
    <DialogForm
      submitLabel="Save Status"
      isValid={!error}
      mutation={updateProfile}
      onSubmit={() => updateProfile.mutate({ status }, { onSuccess: onClose })}
      onCancel={onClose}
    >
      <TextField
        label="Status"
        error={text.trim() && error?.issues[0]?.message}
        maxLength={STATUS_MAX_LENGTH}
        placeholder="Coffee in the next hour?"
        value={text}
        onValueChange={setText}
      />
      <div className="flex flex-col gap-1.5">
        <span aria-hidden className="font-medium">
          Disappears after
        </span>
        <SegmentedControl
          label="Disappears after"
          options={DURATION_OPTIONS}
          value={durationMinutes}
          onValueChange={setDurationMinutes}
        />
      </div>
      {currentStatus && (
        <Button
          variant="destructive"
          disabled={updateProfile.isPending}
          onClick={() => updateProfile.mutate({ status: null }, { onSuccess: onClose })}
        >
          Clear Status
        </Button>
      )}
    </DialogForm>
  );
}

export function StatusDialog({ open, onOpenChange }: DialogStateProps): ReactNode {
  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      title="What are you up for?"
      description="Your status shows on your profile and to people who see you on the map."
    >
      <StatusForm onClose={() => onOpenChange(false)} />
    </Dialog>
  );
}
