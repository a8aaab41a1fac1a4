import { expect, test, vi } from "vitest";
import { getDatabase } from "@/lib/db/client";
import { getConfig } from "@/lib/env";
import { sendDueReportMails } from "@/lib/server/moderation/report-mails";
import { getServices } from "@/lib/server/services";
import { overrideServices } from "@/test/integration/support/environment";
import { readMails } from "@/test/support/smtp-catcher";
import { createUser } from "@/test/support/users";
import { submitReport } from "./moderation-api";

function readReportMails(reportId) {
  const mails = readMails(getConfig().SUPPORT_EMAIL);
  return mails.filter(({ subject }) => subject.includes(`#${reportId}:`));
}

const waitForMail = (reportId) => vi.waitUntil(() => readReportMails(reportId)[0], 10_000);

test("the mail links to the report and holds no name, reason or evidence", async () => {
  const reporter = await createUser({ userName: "confidential1" });
  const reportedUser = await createUser({ userName: "confidential2", bio: "confidential" });
  const reportId = await submitReport(reporter, reportedUser, { reason: "confidential" });

  const mail = await waitForMail(reportId);

  expect(mail.text).toContain(`/moderation/${reportId}`);
  expect(JSON.stringify(mail)).not.toContain("confidential");
});

test("the mail is sent once by concurrent jobs after an SMTP failure", async () => {
  const sendMail = vi.fn(getServices().mailer.sendMail).mockRejectedValueOnce(new Error("Refused"));
  overrideServices({ mailer: { sendMail } });
  const id = await submitReport(await createUser(), await createUser());
  await vi.waitUntil(() => sendMail.mock.calls.length > 0, 10_000);

  await getDatabase().$executeRaw`
      UPDATE reports SET mail_due_at = mail_due_at - interval '1 minute' WHERE id = ${id}`;
  await Promise.all([sendDueReportMails(), sendDueReportMails()]);

  expect(readReportMails(id)).toHaveLength(1);
});
