import { createTransport } from "nodemailer";
import type { SMTPError } from "nodemailer/lib/smtp-connection";
import { HttpError } from "@/lib/server/http/http-error";
import { getLogger } from "@/lib/server/logger";
import { type Mailer, RECIPIENT_REJECTED_CODE } from "./mailer";

const TIMEOUT_MS_BY_OPTION_NAME = {
  dnsTimeout: 4_000,
  connectionTimeout: 4_000,
  greetingTimeout: 4_000,
  // A server can take several seconds to confirm a mail that it then delivers.
  socketTimeout: 15_000,
};

/** nodemailer ignores the options that accompany a URL, and reads them from its query instead. */
function addDefaultTimeouts(smtpUrl: string): string {
  const url = new URL(smtpUrl);
  for (const [name, timeoutMs] of Object.entries(TIMEOUT_MS_BY_OPTION_NAME)) {
    if (!url.searchParams.has(name)) url.searchParams.set(name, String(timeoutMs));
  }
  return url.href;
}

/** A 5xx reply is permanent, and a 4xx reply transient (RFC 5321, section 4.2.1). */
function isRecipientRejection({ command, responseCode = 0 }: SMTPError): boolean {
  return command === "RCPT TO" && responseCode >= 500;
}

/** Logs the message of a network or TLS error alone, because any other can quote the recipient. */
function logFailure({ command, response, responseCode, message }: SMTPError): void {
  const reason = command === "CONN" && !response ? message : undefined;
  getLogger().warn({ command, responseCode, reason }, "An SMTP command failed");
}

export function createSmtpMailer(smtpUrl: string, from: string): Mailer {
  const transport = createTransport(addDefaultTimeouts(smtpUrl), { from });
  return {
    async sendMail(mail) {
      try {
        await transport.sendMail(mail);
      } catch (cause) {
        logFailure(cause as SMTPError);
        throw new HttpError(
          503,
          isRecipientRejection(cause as SMTPError) ? RECIPIENT_REJECTED_CODE : "MAIL_UNAVAILABLE",
          "We could not send the email. Please try again later.",
          { cause },
        );
      }
    },
  };
}
