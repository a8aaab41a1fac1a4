import { once } from "node:events";
import { SMTPServer } from "smtp-server";
import { describe, expect, onTestFinished, test, vi } from "vitest";
import { getLogger } from "@/lib/server/logger";
import { renderMail } from "@/lib/server/mail/mail-layout";
import { createSmtpMailer } from "@/lib/server/mail/smtp-mailer";

const RECIPIENT = "ada@example.com";

test("a mail escapes text in its HTML part and keeps it in its text part", () => {
  const text = '<img src="x">';
  const link = { label: text, path: `/?q=${text}` };

  const mail = renderMail(RECIPIENT, {
    subject: text,
    heading: text,
    paragraphs: [text],
    action: link,
    footnote: text,
    footnoteLink: link,
  });

  expect(mail.html).not.toContain("<img");
  expect(mail.text).toContain(text);
});

describe("the log of a failed mail", () => {
  /** Sends a mail to a server with `serverOptions`, and returns the fields that are logged. */
  async function captureFailureLog(serverOptions) {
    const server = new SMTPServer({
      authOptional: true,
      disableReverseLookup: true,
      logger: false,
      ...serverOptions,
    });
    // The server reports a client that aborts the TLS handshake.
    server.on("error", () => {});
    const listener = server.listen(0, "127.0.0.1");
    onTestFinished(() => void listener.close());
    await once(listener, "listening");
    const mailer = createSmtpMailer(`smtp://127.0.0.1:${listener.address().port}`, RECIPIENT);
    const logWarning = vi.spyOn(getLogger(), "warn");

    await expect(mailer.sendMail({ to: RECIPIENT, text: "Hello" })).rejects.toThrow();
    return logWarning.mock.lastCall[0];
  }

  test("names an untrusted STARTTLS certificate", async () => {
    expect((await captureFailureLog({})).reason).toContain("certificate");
  });

  test("holds the reply code, but not the reply that quotes the recipient", async () => {
    const fields = await captureFailureLog({
      disabledCommands: ["STARTTLS"],
      onRcptTo: ({ address }, _session, callback) => callback(new Error(`Unknown: ${address}`)),
    });

    expect(fields).toEqual({ command: "RCPT TO", responseCode: 550 });
  });
});
