import { pick, range } from "es-toolkit";
import { describe, expect, test } from "vitest";
import { getDatabase } from "@/lib/db/client";
import { authJobs } from "@/lib/server/auth/jobs";
import {
  environment,
  overrideConfig,
  refuseSmtpConnections,
} from "@/test/integration/support/environment";
import {
  createPasswordUser,
  generateEmail,
  generateRegistration,
  NEW_PASSWORD,
  readMailToken,
} from "@/test/support/accounts";
import { readMails } from "@/test/support/smtp-catcher";
import { createUser } from "@/test/support/users";
import { getOwnProfile, logIn, postAuthRequest, verifyToken } from "./auth-requests";

async function registerUser(overrides, headers) {
  const registration = generateRegistration(overrides);
  return { ...registration, ...(await postAuthRequest("register", registration, headers)) };
}

/** Moves the registration of `email` and its tokens `dayCount` days into the past. */
async function backdateRegistration(email, dayCount) {
  await getDatabase().$executeRaw`
    UPDATE pending_registrations SET mailed_at = mailed_at - make_interval(days => ${dayCount})
    WHERE email = ${email}`;
  await getDatabase().$executeRaw`
    UPDATE mail_tokens SET expires_at = expires_at - make_interval(days => ${dayCount})
    WHERE email = ${email}`;
}

describe("registration", () => {
  test("a verified registration can log in", async () => {
    const { email, userName } = await registerUser();
    await verifyToken(readMailToken(email));

    const { body } = await logIn(email);

    expect((await getOwnProfile(body.access_token)).body).toMatchObject({ email, userName });
  });

  test("an unverified registration cannot log in", async () => {
    const { email } = await registerUser();

    expect(await logIn(email)).toMatchObject({
      status: 401,
      body: { message: "Please verify your email address before logging in." },
    });
  });

  test("the password and the token are stored as hashes", async () => {
    const { email } = await registerUser();

    const row = await getDatabase().pendingRegistration.findUnique({
      where: { email },
      include: { mailTokens: true },
    });

    expect(row.passwordHash).toMatch(/^\$argon2id\$/);
    expect(JSON.stringify(row)).not.toContain(readMailToken(email));
  });

  test.each([
    [{ userName: "  " }, "All fields are required."],
    [{ email: undefined }, "All fields are required."],
    [{ email: "ada@example" }, "Please enter a valid email address."],
    [{ password: "🙂🙂🙂" }, "Password must be at least 6 characters."],
    [{ userName: "me" }, "That username is reserved. Please choose another."],
  ])("%j gets a 400", async (overrides, message) => {
    expect(await registerUser(overrides)).toMatchObject({ status: 400, body: { message } });
  });

  test.each([
    ["user", createUser],
    ["pending registration", registerUser],
  ])("the user name of a %s is taken in any letter case", async (_kind, createOwner) => {
    const { userName } = await createOwner();

    expect((await registerUser({ userName: userName.toUpperCase() })).status).toBe(409);
  });

  test("the browser that mistyped an address can register its user name again", async () => {
    const { userName, headers } = await registerUser();
    const cookie = headers.getSetCookie().map((text) => text.split(";")[0]);

    expect((await registerUser({ userName }, { cookie: cookie.join("; ") })).status).toBe(201);
  });

  test("a registration holds its user name only until its link expires", async () => {
    const { email, userName } = await registerUser();
    await backdateRegistration(email, 2);

    expect((await registerUser({ userName })).status).toBe(201);
  });

  test("registering an unverified address again invalidates the earlier link", async () => {
    const { email, userName } = await registerUser();
    const earlierToken = readMailToken(email);

    await registerUser({ email, userName, password: NEW_PASSWORD });

    expect((await verifyToken(earlierToken)).status).toBe(400);
  });

  test("registering an unverified address again replaces its password", async () => {
    const { email } = await registerUser();

    await registerUser({ email, password: NEW_PASSWORD });
    await verifyToken(readMailToken(email));

    expect((await logIn(email)).status).toBe(401);
    expect((await logIn(email, NEW_PASSWORD)).status).toBe(200);
  });

  test("registering a verified address leaves its account alone and mails no token", async () => {
    const { email } = await createPasswordUser();

    await registerUser({ email, password: NEW_PASSWORD });

    expect(readMailToken(email)).toBeNull();
    expect((await logIn(email)).status).toBe(200);
  });

  test.each([
    ["ada@Campus.example", 201],
    ["ada@example.com", 400],
    ["ada@off-campus.example", 400],
  ])("with ALLOWED_EMAIL_DOMAINS, %s gets a %i", async (email, expectedStatus) => {
    overrideConfig({ ALLOWED_EMAIL_DOMAINS: ["campus.example"] });

    expect((await registerUser({ email })).status).toBe(expectedStatus);
  });
});

describe("verification", () => {
  test("a link succeeds each time it is opened, also concurrently", async () => {
    const { email } = await registerUser();

    const responses = await Promise.all(range(4).map(() => verifyToken(readMailToken(email))));

    expect(responses.map(({ status }) => status)).toEqual([200, 200, 200, 200]);
  });

  test("an expired link fails", async () => {
    const { email } = await registerUser();
    await getDatabase().mailToken.updateMany({ where: { email }, data: { expiresAt: new Date() } });

    expect((await verifyToken(readMailToken(email))).status).toBe(400);
  });

  test("a user name that was taken in the meantime gets a number", async () => {
    const { email, userName } = await registerUser();
    await createUser({ userName });

    const { body } = await verifyToken(readMailToken(email));

    expect(body.message).toMatch(new RegExp(`${userName} \\d+`));
  });

  test("a recipient gets at most 3 mails per hour", async () => {
    const { email } = await registerUser();

    const responses = await Promise.all(
      range(3).map(() => postAuthRequest("resend-verification-email", { email })),
    );

    expect(responses.map(({ status }) => status).sort()).toEqual([200, 200, 429]);
    expect(readMails(email)).toHaveLength(3);
  });

  test("a registration can be verified after SMTP refused its first 3 mails", async () => {
    refuseSmtpConnections();
    const { email, status } = await registerUser();
    await Promise.all(range(2).map(() => postAuthRequest("resend-verification-email", { email })));
    environment.smtpCatcher.isRefusing = false;

    await postAuthRequest("resend-verification-email", { email });

    expect(status).toBe(503);
    expect((await verifyToken(readMailToken(email))).status).toBe(200);
  });
});

describe("account enumeration", () => {
  async function collectAnswers(email) {
    const registration = generateRegistration({ email, password: NEW_PASSWORD });
    const responses = [
      await logIn(email, NEW_PASSWORD),
      await postAuthRequest("request-password-reset", { email }),
      await postAuthRequest("resend-verification-email", { email }),
      await postAuthRequest("register", registration),
      await logIn(email, NEW_PASSWORD),
      await registerUser({ userName: registration.userName }),
    ];
    return responses.map((response) => pick(response, ["status", "body"]));
  }

  test("no sequence of answers shows whether an address has an account", async () => {
    const { email } = await createPasswordUser();

    expect(await collectAnswers(email)).toEqual(await collectAnswers(generateEmail()));
  });

  test("the answers are also equal after a resend and the clean-up job", async () => {
    async function logInAfterCleanUp(email) {
      await registerUser({ email, password: NEW_PASSWORD });
      await backdateRegistration(email, 8);
      await postAuthRequest("resend-verification-email", { email });
      await authJobs[0].run();
      return (await logIn(email, NEW_PASSWORD)).body;
    }
    const { email } = await createPasswordUser();

    expect(await logInAfterCleanUp(email)).toEqual(await logInAfterCleanUp(generateEmail()));
  });

  test("the answers are also equal while SMTP is down", async () => {
    const { email } = await createPasswordUser();
    refuseSmtpConnections();

    expect(await collectAnswers(email)).toEqual(await collectAnswers(generateEmail()));
  });
});

describe("clean-up job", () => {
  test("deletes a registration 7 days after its latest mail", async () => {
    const [expired, resent] = [await registerUser(), await registerUser()];
    const where = { email: { in: [expired.email, resent.email] } };
    await backdateRegistration(expired.email, 8);
    await backdateRegistration(resent.email, 8);
    await postAuthRequest("resend-verification-email", { email: resent.email });

    await authJobs[0].run();

    expect(await getDatabase().pendingRegistration.findMany({ where })).toMatchObject([
      { email: resent.email },
    ]);
  });

  test("deletes expired sessions only", async () => {
    const [expired, active] = [await createUser(), await createUser()];
    await getDatabase().session.updateMany({
      where: { userId: expired.id },
      data: { expires: new Date(0) },
    });

    await authJobs[0].run();

    const where = { userId: { in: [expired.id, active.id] } };
    expect(await getDatabase().session.findMany({ where })).toMatchObject([{ userId: active.id }]);
  });
});
