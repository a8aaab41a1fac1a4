import { getDatabase } from "@/lib/db/client";
import { eraseExpiredEvidence } from "@/lib/server/moderation/evidence-retention";
import { callApi, fetchBody } from "@/test/integration/support/api";
import { createPng, createUploadForm } from "@/test/support/images";
import { createUser } from "@/test/support/users";

export function postReport(reporter, reportedUser, fields = {}) {
  const report = { reportedUserId: reportedUser.id, category: "SPAM", ...fields };
  return callApi(reporter, "POST", "/api/reports", report);
}

/** Returns the id of a report that has to succeed. */
export async function submitReport(reporter, reportedUser, fields = {}) {
  const { status, body } = await postReport(reporter, reportedUser, fields);
  if (status !== 201) throw new Error(`POST /api/reports answered ${status}: ${body.message}`);
  const where = { reporterId: reporter.id };
  return (await getDatabase().report.findFirst({ where, orderBy: { id: "desc" } })).id;
}

/** Has a new user report `user`, and returns the report's id. */
export async function reportUser(user) {
  return submitReport(await createUser(), user);
}

export async function createPhotoReport(fields = {}) {
  const [reporter, owner] = [await createUser(), await createUser()];
  const form = createUploadForm("photo", await createPng());
  const photo = await fetchBody(owner, "POST", "/api/users/me/photos", form);
  const reportId = await submitReport(reporter, owner, { reportedPhotoId: photo.id, ...fields });
  return { reporter, owner, photo, reportId };
}

export function getReport(moderator, reportId) {
  return fetchBody(moderator, "GET", `/api/moderation/reports/${reportId}`);
}

export async function getEvidence(moderator, reportId) {
  return (await getReport(moderator, reportId)).evidence;
}

export async function getEvidenceTexts(moderator, reportId) {
  return (await getEvidence(moderator, reportId)).map(({ text }) => text);
}

export function applyAction(moderator, reportId, kind, note = undefined) {
  return callApi(moderator, "POST", `/api/moderation/reports/${reportId}/actions`, { kind, note });
}

/** Runs the retention job as if `dayCount` days had passed. */
export async function expireEvidence(dayCount) {
  await getDatabase().$executeRaw`
    UPDATE reports
    SET evidence_expires_at = evidence_expires_at - make_interval(days => ${dayCount})`;
  await eraseExpiredEvidence();
}
