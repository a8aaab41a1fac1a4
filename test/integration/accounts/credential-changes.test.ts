import { range } from "es-toolkit";
import { describe, expect, test } from "vitest";
import { getDatabase } from "@/lib/db/client";
import { HOUR_MS } from "@/lib/domain/time";
import {
  allocatePosition,
  createUserAt,
  findStoredLocation,
} from "@/test/integration/locations/location-helpers";
import { callApi } from "@/test/integration/support/api";
import { overrideConfig, refuseSmtpConnections } from "@/test/integration/support/environment";
import {
  createPasswordUser,
  generateEmail,
  generateRegistration,
  NEW_PASSWORD,
  PASSWORD,
  readMailToken,
} from "@/test/support/accounts";
import { readMails } from "@/test/support/smtp-catcher";
import { createSessionToken, createUser } from "@/test/support/users";
import {
  getOwnProfile,
  logIn,
  postAuthRequest,
  requestEmailChange,
  requestResetToken,
  resetPassword,
  verifyToken,
} from "./auth-requests";

function changePassword(user, overrides = {}) {
  const body = { currentPassword: PASSWORD, newPassword: NEW_PASSWORD, ...overrides };
  return callApi(user, "POST", "/api/users/me/change-password", body);
}

async function startEmailChange() {
  const [user, newEmail] = [await createPasswordUser(), generateEmail()];
  await requestEmailChange(user, newEmail);
  return { user, newEmail, token: readMailToken(newEmail) };
}

describe("password reset", () => {
  test("replaces the password", async () => {
    const { email } = await createPasswordUser();

    await resetPassword(await requestResetToken(email));

    expect((await logIn(email)).status).toBe(401);
    expect((await logIn(email, NEW_PASSWORD)).status).toBe(200);
  });

  test("revokes every session", async () => {
    const user = await createUser();

    await resetPassword(await requestResetToken(user.email));

    expect((await getOwnProfile(user.token)).status).toBe(401);
  });

  test("erases the stored position", async () => {
    const user = await createUserAt(allocatePosition());

    await resetPassword(await requestResetToken(user.email));

    expect(await findStoredLocation(user)).toBeNull();
  });

  test("a token works once, also concurrently", async () => {
    const token = await requestResetToken((await createUser()).email);

    const responses = await Promise.all(range(3).map(() => resetPassword(token)));

    expect(responses.map(({ status }) => status).sort()).toEqual([200, 400, 400]);
  });

  test("a token lasts 1 hour", async () => {
    const { email } = await createUser();
    await requestResetToken(email);

    const { expiresAt } = await getDatabase().mailToken.findFirst({ where: { email } });

    expect((expiresAt - Date.now()) / HOUR_MS).toBeCloseTo(1, 1);
  });

  test("a verification token resets no password", async () => {
    const { token } = await startEmailChange();

    expect((await resetPassword(token)).status).toBe(400);
  });

  test("completes an unverified registration", async () => {
    const registration = generateRegistration();
    await postAuthRequest("register", registration);

    await resetPassword(await requestResetToken(registration.email));

    expect((await logIn(registration.email, NEW_PASSWORD)).status).toBe(200);
  });
});

describe("password change", () => {
  test("the new password matches in another Unicode form", async () => {
    const user = await createPasswordUser();

    await changePassword(user, { newPassword: "crème brûlée".normalize("NFD") });

    expect((await logIn(user.email, "crème brûlée".normalize("NFC"))).status).toBe(200);
  });

  test("revokes the other sessions only", async () => {
    const user = await createPasswordUser();
    const otherToken = await createSessionToken(user.id);

    await changePassword(user);

    expect((await getOwnProfile(otherToken)).status).toBe(401);
    expect((await getOwnProfile(user.token)).status).toBe(200);
  });

  test("an account without a password sets one without a current password", async () => {
    const user = await createUser();

    await changePassword(user, { currentPassword: undefined });

    expect((await logIn(user.email, NEW_PASSWORD)).status).toBe(200);
  });

  test.each([
    [{ currentPassword: null }, "Current password is required."],
    [{ currentPassword: "incorrect" }, "Current password is incorrect."],
    [{ newPassword: "short" }, "New password must be at least 6 characters long."],
    [{ newPassword: PASSWORD }, "New password cannot be the same as the current password."],
  ])("%j gets a 400", async (overrides, message) => {
    const response = await changePassword(await createPasswordUser(), overrides);

    expect(response).toMatchObject({ status: 400, body: { message } });
  });

  test("is refused after 10 incorrect current passwords", async () => {
    const user = await createPasswordUser();
    await Promise.all(range(10).map(() => changePassword(user, { currentPassword: "incorrect" })));

    expect((await changePassword(user)).status).toBe(429);
  });
});

describe("e-mail change", () => {
  test("takes effect when the new address is verified", async () => {
    const { user, newEmail, token } = await startEmailChange();
    expect((await getOwnProfile(user.token)).body.email).toBe(user.email);

    await verifyToken(token);

    expect((await getOwnProfile(user.token)).body.email).toBe(newEmail);
  });

  test("tells the old address once when the link is opened twice", async () => {
    const { user, token } = await startEmailChange();

    await verifyToken(token);

    expect((await verifyToken(token)).status).toBe(200);
    expect(readMails(user.email)).toMatchObject([{ subject: "Your email address was changed" }]);
  });

  test("succeeds when the old address cannot be told", async () => {
    const { token } = await startEmailChange();
    refuseSmtpConnections();

    expect((await verifyToken(token)).status).toBe(200);
  });

  test("invalidates the reset links of the old address", async () => {
    const { user, token } = await startEmailChange();
    const resetToken = await requestResetToken(user.email);

    await verifyToken(token);

    expect((await resetPassword(resetToken)).status).toBe(400);
  });

  test.each([
    ["a password reset", async ({ email }) => resetPassword(await requestResetToken(email))],
    ["a password change", (user) => changePassword(user)],
    ["a later request", (user) => requestEmailChange(user, generateEmail())],
  ])("is cancelled by %s", async (_cause, cancelChange) => {
    const { user, token } = await startEmailChange();

    await cancelChange(user);

    expect((await verifyToken(token)).status).toBe(400);
  });

  test("another account's address gets the usual answer and no token", async () => {
    const [user, owner] = [await createPasswordUser(), await createUser()];

    expect((await requestEmailChange(user, owner.email)).status).toBe(200);
    expect(readMailToken(owner.email)).toBeNull();
  });

  test("gets a 409 when the address was taken before its verification", async () => {
    const { newEmail, token } = await startEmailChange();
    await createUser({ email: newEmail });

    expect((await verifyToken(token)).status).toBe(409);
  });

  test.each([
    ["", "Current password is required to change your email."],
    ["incorrect", "Current password is incorrect."],
  ])("refuses the current password %j", async (currentPassword, message) => {
    const response = await requestEmailChange(
      await createPasswordUser(),
      generateEmail(),
      currentPassword,
    );

    expect(response).toMatchObject({ status: 400, body: { message } });
  });

  test("refuses the current address in another letter case", async () => {
    const user = await createUser();

    const { body } = await requestEmailChange(user, user.email.toUpperCase());

    expect(body.message).toBe("New email cannot be the same as the current email.");
  });

  test("refuses an address outside ALLOWED_EMAIL_DOMAINS", async () => {
    overrideConfig({ ALLOWED_EMAIL_DOMAINS: ["a.example", "b.example"] });

    const { body } = await requestEmailChange(await createUser(), generateEmail());

    expect(body.message).toBe("Please use an email address that ends in @a.example or @b.example.");
  });
});
