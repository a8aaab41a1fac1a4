import { getDatabase } from "@/lib/db/client";
import { REPORT_TARGET_KINDS, REPORT_TARGETS, type ReportTarget } from "@/lib/domain/reports";
import { DAY_MS } from "@/lib/domain/time";
import type { MessageResponse } from "@/lib/schemas/common";
import type { NewReport } from "@/lib/schemas/reports";
import { HttpError } from "@/lib/server/http/http-error";
import { consumeRateLimit, type RateLimit } from "@/lib/server/http/rate-limit";
import { copyImageAsEvidence } from "@/lib/server/images/images";
import { getServices } from "@/lib/server/services";
import { createAccountNotFoundError } from "@/lib/server/users/user-errors";
import { sendDueReportMails } from "./report-mails";
import type { ContentItem } from "./targets/target-handler";
import { TARGET_HANDLERS } from "./targets/target-handlers";

const REPORT_RATE_LIMIT: RateLimit = {
  name: "reports",
  maxCount: 20,
  windowMs: DAY_MS,
  store: "database",
  message: "You have reached the limit of 20 reports a day. Please try again later.",
};

function getRequestedTarget(report: NewReport): ReportTarget {
  const targets = REPORT_TARGET_KINDS.flatMap((kind) => {
    const id = report[REPORT_TARGETS[kind].idField];
    return id && kind !== "PROFILE" ? [{ kind, id }] : [];
  });
  if (targets.length > 1) {
    throw new HttpError(400, "INVALID_INPUT", "Please report one thing at a time.");
  }
  return targets[0] ?? { kind: "PROFILE", id: report.reportedUserId };
}

/** A target without content, such as an unsent message, is replaced by the user's profile. */
async function readReportedContent(
  reporterId: number,
  reportedUserId: number,
  target: ReportTarget,
): Promise<{ target: ReportTarget; items: ContentItem[] }> {
  const reference = { reporterId, reportedUserId, targetId: target.id };
  const content = await TARGET_HANDLERS[target.kind].readContent(reference);
  const items = content.filter(({ text, imageId }) => text || imageId);
  if (items.length > 0 || target.kind === "PROFILE") return { target, items };
  return readReportedContent(reporterId, reportedUserId, { kind: "PROFILE", id: reportedUserId });
}

async function copyContentItem({ imageId, ...item }: ContentItem): Promise<ContentItem> {
  return { ...item, imageId: imageId ? await copyImageAsEvidence(imageId) : null };
}

export async function createReport(
  reporterId: number,
  report: NewReport,
): Promise<MessageResponse> {
  const { reportedUserId, category, reason } = report;
  if (reportedUserId === reporterId) {
    throw new HttpError(400, "INVALID_INPUT", "You cannot report yourself.");
  }
  const requestedTarget = getRequestedTarget(report);
  const reportedUser = await getDatabase().user.findUnique({
    where: { id: reportedUserId },
    select: { userName: true },
  });
  if (!reportedUser) throw createAccountNotFoundError();
  // A refused target counts too: the lookup ignores blocks, so unlimited guesses would reveal
  // which meetups a blocker hosts or has written in.
  await consumeRateLimit(REPORT_RATE_LIMIT, reporterId);
  const { target, items } = await readReportedContent(reporterId, reportedUserId, requestedTarget);

  await getDatabase().report.create({
    data: {
      reporterId,
      reportedUserId,
      reportedUserName: reportedUser.userName,
      targetKind: target.kind,
      targetId: target.id,
      category,
      reason: reason ?? "",
      evidence: { createMany: { data: await Promise.all(items.map(copyContentItem)) } },
    },
  });
  getServices().analytics.trackEvent("report_submitted");
  void sendDueReportMails();
  return { message: "Report submitted successfully. Thank you for your feedback." };
}
