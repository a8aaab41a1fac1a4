import {
  createPasswordUser,
  generateRegistration,
  NEW_PASSWORD,
  PASSWORD,
  readMailLink,
} from "@/test/support/accounts";
import { stallRequests } from "./support/api";
import { fillFields, fillRegistration, submitLogin, submitRegistration } from "./support/auth";
import { expect, test } from "./support/fixtures";
import { recordFlashes } from "./support/flash-recorder";
import { getButton } from "./support/locators";
import { checkScreen } from "./support/screen-check";

test("a visitor registers and verifies the address", async ({ openPage }) => {
  const registration = generateRegistration();
  const page = await openPage(null);
  await expect(getButton(page, "Register")).toBeEnabled();
  await checkScreen(page, "login-options");

  await submitRegistration(page, registration);
  await expect(page.getByText("check your inbox and spam folder")).toBeVisible();
  await expect(page.getByLabel("Username")).toBeEmpty();
  await expect(getButton(page, "Create Account")).toBeDisabled();
  await checkScreen(page, "login-register");

  // This keeps the result on screen after the delay of its redirect.
  await stallRequests(page, "/login");
  await page.goto(readMailLink(registration.email));
  await expect(page.getByRole("heading", { name: "Email verified" })).toBeVisible();
  await checkScreen(page, "verify-email");
});

test("the resend control appears only for an unverified address", async ({ openPage, request }) => {
  const registration = generateRegistration();
  await request.post("/api/auth/register", { data: registration });
  const page = await openPage(null, "/login");

  await submitLogin(page, registration.email, "incorrect");
  await expect(page.getByText("Invalid email or password.")).toBeVisible();
  await expect(getButton(page, "Resend Verification Email")).toBeHidden();

  await fillFields(page, { Password: registration.password });
  await page.keyboard.press("Enter");
  await getButton(page, "Resend Verification Email").click();
  await expect(
    page.getByText("New verification email sent. Please check your inbox."),
  ).toBeVisible();
  await checkScreen(page, "login-email");
});

test("a mode change clears the error", async ({ openPage }) => {
  const page = await openPage(null, "/login");
  await submitLogin(page, "", "");
  await expect(page.getByText("Email and password are required.")).toBeVisible();

  await getButton(page, "Back to Options").click();
  await page.keyboard.press("Enter");

  await expect(page.getByLabel("Email")).toBeFocused();
  await expect(page.getByText("Email and password are required.")).toBeHidden();
});

test("logging out ends the session of the cookie too", async ({ openPage }) => {
  const page = await openPage(null, "/settings/devices");
  await submitLogin(page, (await createPasswordUser()).email, PASSWORD);
  const getCookieStatus = async () => (await page.request.get("/api/users/me")).status();
  await expect(page.getByText("This device")).toBeVisible();
  expect(await getCookieStatus()).toBe(200);

  await getButton(page, "Log out").first().click();

  await expect.poll(getCookieStatus).toBe(401);
});

test("the standalone form keeps what was typed before hydration", async ({ openPage }) => {
  const page = await openPage(null, "about:blank");
  let releaseScripts;
  const scriptsReleased = new Promise((resolve) => (releaseScripts = resolve));
  await page.route("**/_next/**/*.js", (route) => scriptsReleased.then(() => route.continue()));
  await page.goto("/register", { waitUntil: "commit" });

  await fillRegistration(page, generateRegistration());
  await page.keyboard.press("Enter");
  releaseScripts();
  await getButton(page, "Register").click();

  await expect(page.getByText("Registration is complete, but login failed")).toBeVisible();
  await expect(page).toHaveURL("/register");
  await checkScreen(page, "register");
});

test("the error of an invalid verification link stays visible on the login page", async ({
  openPage,
}) => {
  const page = await openPage(null, "about:blank");
  let readFlashes;
  await page.route("/api/auth/verify-email?token=invalid", async (route) => {
    readFlashes = await recordFlashes(page);
    await route.continue();
  });

  await page.goto("/verify-email?token=invalid");

  await expect(page).toHaveURL("/login");
  await expect.poll(readFlashes).toContain("The link might be invalid or expired.");
});

test("a user resets a forgotten password", async ({ openPage }) => {
  const { email, userName } = await createPasswordUser();
  const page = await openPage(null);

  await page.getByText("Forgot Password?").click();
  await fillFields(page, { Email: email });
  await getButton(page, "Send Reset Link").click();
  await expect(page.getByText(`If an account exists for ${email}, a password`)).toBeVisible();
  await checkScreen(page, "forgot-password");

  await page.goto(readMailLink(email));
  await fillFields(page, { "New Password": NEW_PASSWORD, "Confirm New Password": NEW_PASSWORD });
  await checkScreen(page, "reset-password");
  await getButton(page, "Reset Password").click();
  await page.getByRole("link", { name: "Go to Login" }).click();
  await submitLogin(page, email, NEW_PASSWORD);

  await expect(page.getByRole("banner")).toContainText(userName);
});

for (const [status, code, expectedErrors] of [
  [503, "SERVICE_UNAVAILABLE", []],
  [503, "MAIL_UNAVAILABLE", ["Try again later."]],
  [429, "RATE_LIMITED", ["Try again later."]],
]) {
  const outcome = expectedErrors.length > 0 ? "with the error" : "alone";
  test(`after ${code}, Forgot Password shows the neutral text ${outcome}`, async ({ openPage }) => {
    const page = await openPage(null, "/forgot-password");
    await page.route("/api/auth/request-password-reset", (route) =>
      route.fulfill({ status, json: { message: "Try again later.", code } }),
    );

    await fillFields(page, { Email: "ann@example.com" });
    await getButton(page, "Send Reset Link").click();

    await expect(page.getByText("If an account exists for ann@example.com, a")).toBeVisible();
    await expect(page.getByRole("main").getByRole("alert")).toHaveText(expectedErrors);
    await checkScreen(page, `forgot-password-${code}`);
  });
}
