import { randomUUID } from "node:crypto";
import { range } from "es-toolkit";
import { createRemoteJWKSet, generateKeyPair } from "jose";
import { afterAll, beforeEach, describe, expect, onTestFinished, test, vi } from "vitest";
import { getPool } from "@/lib/db/client";
import { findUserNameError } from "@/lib/domain/user-name";
import { findHandoverToken } from "@/lib/server/auth/google-redirect";
import { GOOGLE_CLIENT_ID, startGoogleIssuer } from "@/test/fakes/google-issuer";
import { overrideConfig, overrideServices } from "@/test/integration/support/environment";
import { requestScopeStorage } from "@/test/integration/support/request-scope-storage";
import { dispatchRequest } from "@/test/integration/support/router";
import {
  createPasswordUser,
  generateEmail,
  generateRegistration,
  readMailToken,
} from "@/test/support/accounts";
import { createUser } from "@/test/support/users";
import {
  getOwnProfile,
  logIn,
  postAuthRequest,
  requestEmailChange,
  requestResetToken,
  resetPassword,
  verifyToken,
} from "./auth-requests";

const issuer = await startGoogleIssuer();
afterAll(() => void issuer.stop());

beforeEach(() => {
  overrideConfig({ GOOGLE_CLIENT_ID });
  overrideServices({ googleKeySet: createRemoteJWKSet(issuer.keySetUrl) });
});

async function signInWithGoogle(claims, signingKey) {
  const idToken = await issuer.signIdToken(claims, signingKey);
  return postAuthRequest("google/token-signin", { idToken });
}

async function getGoogleUser(claims) {
  const token = (await signInWithGoogle(claims)).body.access_token;
  const { status, body } = await getOwnProfile(token);
  expect(status).toBe(200);
  return { ...body, token };
}

describe("ID token verification", () => {
  test("accepts Google's issuer without a scheme", async () => {
    expect((await signInWithGoogle({ iss: "accounts.google.com" })).status).toBe(200);
  });

  test.each([
    ["another issuer", { iss: "https://issuer.example" }],
    ["another audience", { aud: "other.apps.googleusercontent.com" }],
    ["a past expiry", { exp: 1 }],
    ["no expiry", { exp: undefined }],
    ["an unverified address", { email_verified: false }],
    ["no email_verified claim", { email_verified: undefined }],
  ])("refuses a token with %s", async (_case, claims) => {
    expect((await signInWithGoogle(claims)).status).toBe(401);
  });

  test("refuses a token signed with another key", async () => {
    const { privateKey } = await generateKeyPair("RS256");

    expect(await signInWithGoogle({}, privateKey)).toMatchObject({
      status: 401,
      body: { message: "Google Sign-In failed." },
    });
  });

  test("answers 503 when the keys cannot be downloaded", async () => {
    overrideServices({ googleKeySet: createRemoteJWKSet(issuer.unavailableKeySetUrl) });

    expect(await signInWithGoogle()).toMatchObject({
      status: 503,
      body: { message: "Google Login failed. Try again." },
    });
  });

  test("answers 404 without GOOGLE_CLIENT_ID", async () => {
    overrideConfig({ GOOGLE_CLIENT_ID: undefined });

    expect((await signInWithGoogle()).status).toBe(404);
  });
});

describe("accounts", () => {
  test("the first sign-in creates a user without a password", async () => {
    const claims = { sub: randomUUID(), email: generateEmail(), given_name: "Noor" };

    expect(await getGoogleUser(claims)).toMatchObject({
      googleId: claims.sub,
      email: claims.email,
      userName: "Noor",
      hasPasswordSet: false,
    });
  });

  test("a later sign-in finds the user although the Google address changed", async () => {
    const sub = randomUUID();
    const { id } = await getGoogleUser({ sub, email: generateEmail() });

    expect((await getGoogleUser({ sub, email: generateEmail() })).id).toBe(id);
  });

  test.each(["Sam", "M".repeat(30), "me", "🙂"])(
    "people named %s get valid and distinct user names",
    async (name) => {
      const users = await Promise.all(range(3).map(() => getGoogleUser({ given_name: name })));

      const userNames = [...new Set(users.map(({ userName }) => userName))];
      expect(userNames.map(findUserNameError)).toEqual([null, null, null]);
    },
  );

  test("a sign-in replaces an unverified registration of the address", async () => {
    const { email, ...registration } = generateRegistration();
    await postAuthRequest("register", { email, ...registration });

    await getGoogleUser({ email });

    expect((await verifyToken(readMailToken(email))).status).toBe(400);
    expect((await logIn(email)).body.code).toBe("INVALID_CREDENTIALS");
  });

  test("a sign-in never links to a password account", async () => {
    const { email } = await createPasswordUser();

    expect((await signInWithGoogle({ email: email.toUpperCase() })).status).toBe(409);
  });

  test("a sign-up outside ALLOWED_EMAIL_DOMAINS is refused", async () => {
    overrideConfig({ ALLOWED_EMAIL_DOMAINS: ["campus.example"] });

    expect((await signInWithGoogle()).body.code).toBe("EMAIL_DOMAIN_NOT_ALLOWED");
  });

  test.each([
    [{ email: "ada@campus.example", hd: "campus.example" }, 200],
    [{ email: "ben@gmail.com" }, 200],
    [{ email: "eve@campus.example" }, 403],
  ])("with ALLOWED_EMAIL_DOMAINS, a sign-up with %j gets a %i", async (claims, expectedStatus) => {
    overrideConfig({ ALLOWED_EMAIL_DOMAINS: ["campus.example", "gmail.com"] });

    expect((await signInWithGoogle(claims)).status).toBe(expectedStatus);
  });

  test("a password reset keeps a Google identity with the account's address", async () => {
    const { id, email, googleId } = await getGoogleUser();

    await resetPassword(await requestResetToken(email));

    expect((await getGoogleUser({ sub: googleId, email })).id).toBe(id);
  });

  test("a password reset unlinks a Google identity with another address", async () => {
    const [user, newEmail] = [await getGoogleUser(), generateEmail()];
    await requestEmailChange(user, newEmail);
    await verifyToken(readMailToken(newEmail));

    await resetPassword(await requestResetToken(newEmail));

    expect((await getGoogleUser({ sub: user.googleId, email: user.email })).id).not.toBe(user.id);
  });
});

describe("redirect flow", () => {
  async function postRedirectForm(cookie, formToken) {
    const body = new URLSearchParams({
      credential: await issuer.signIdToken(),
      g_csrf_token: formToken,
    });
    const headers = { Cookie: cookie, "Sec-Fetch-Site": "cross-site" };
    return dispatchRequest("/api/auth/google/redirect", { method: "POST", headers, body });
  }

  function readHandoverToken(cookieToken) {
    const cookies = new Map([["thaw.session", { value: cookieToken }]]);
    return requestScopeStorage.run({ cookies }, findHandoverToken);
  }

  test("passes the session in the cookie and not in the URL", async () => {
    const { status, headers } = await postRedirectForm("g_csrf_token=abc", "abc");

    const [, token] = headers.get("Set-Cookie").match(/thaw\.session=([^;]+)/);
    expect([status, headers.get("Location")]).toEqual([303, "/login/google"]);
    expect(await readHandoverToken(token)).toBe(token);
  });

  test("returns to the login page during a database outage", async () => {
    const outage = Object.assign(new Error("connect ECONNREFUSED"), { code: "ECONNREFUSED" });
    const connect = vi.spyOn(getPool(), "connect").mockRejectedValueOnce(outage);
    onTestFinished(() => connect.mockRestore());

    const { headers } = await postRedirectForm("g_csrf_token=abc", "abc");

    expect(headers.get("Location")).toBe("/login/google?error=GOOGLE_UNAVAILABLE");
  });

  test("does not hand over a session that has been used", async () => {
    const { token } = await createUser();
    await getOwnProfile(token);

    expect(await readHandoverToken(token)).toBeNull();
  });

  test.each([
    ["g_csrf_token=abc", "xyz"],
    ["", "abc"],
    ["g_csrf_token=", ""],
  ])("refuses the cookie %j with the form token %j", async (cookie, formToken) => {
    const { headers } = await postRedirectForm(cookie, formToken);

    expect(headers.get("Location")).toBe("/login/google?error=GOOGLE_SIGN_IN_FAILED");
    expect(headers.getSetCookie()).toEqual([]);
  });
});
