import { expect, test } from "vitest";
import { callApi } from "@/test/integration/support/api";
import { routes } from "@/test/integration/support/router";

const HTTP_METHODS = ["GET", "HEAD", "POST", "PUT", "PATCH", "DELETE", "OPTIONS"];

/** The only route files that may answer without a session. */
const PUBLIC_TEMPLATES = [
  "/api/[...path]",
  "/api/auth/google/redirect",
  "/api/auth/google/token-signin",
  "/api/auth/login",
  "/api/auth/logout",
  "/api/auth/register",
  "/api/auth/request-password-reset",
  "/api/auth/resend-verification-email",
  "/api/auth/reset-password",
  "/api/auth/verify-email",
  "/api/basemap/[z]/[x]/[y]",
  "/api/basemap/streets",
  "/api/crash-reports",
  "/api/digest/unsubscribe",
  "/api/health/live",
  "/api/health/ready",
  "/api/metrics",
  "/api/openapi.json",
];

const privateRoutes = routes.filter(({ template }) => !PUBLIC_TEMPLATES.includes(template));

test.each(privateRoutes)("$template refuses a visitor", async ({ template, loadModule }) => {
  const handlers = await loadModule();
  const path = template.replace(/\[.+?\]/g, "1");

  for (const method of HTTP_METHODS.filter((name) => name in handlers)) {
    const expectedStatus = handlers[method].contract?.access === "moderator" ? 404 : 401;
    expect((await callApi(null, method, path)).status, method).toBe(expectedStatus);
  }
});

test("every public template has a route file", () => {
  expect(routes.map(({ template }) => template)).toEqual(expect.arrayContaining(PUBLIC_TEMPLATES));
});

test("no route file exists outside /api", () => {
  expect(Object.keys(import.meta.glob(["/app/**/route.*", "!/app/api/**/route.ts"]))).toEqual([]);
});
