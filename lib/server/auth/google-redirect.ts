import { cookies } from "next/headers";
import type { NextRequest } from "next/server";
import { getDatabase } from "@/lib/db/client";
import { isTransientDatabaseError } from "@/lib/db/errors";
import { paths } from "@/lib/domain/paths";
import { MINUTE_MS } from "@/lib/domain/time";
import { isHttpError } from "@/lib/server/http/http-error";
import { readTextBody } from "@/lib/server/http/request-body";
import { getLogger } from "@/lib/server/logger";
import { createGoogleError } from "./google-identity";
import { logIn } from "./login";
import { hashToken, readCookieToken } from "./session-token";

const HANDOVER_TIMEOUT_MS = MINUTE_MS;

function createRedirect(path: string): Response {
  return new Response(null, { status: 303, headers: { Location: path } });
}

/** Handles the form that Google posts. Its script sets g_csrf_token as a double-submit cookie. */
export async function handleGoogleRedirect(request: NextRequest): Promise<Response> {
  const form = new URLSearchParams(await readTextBody(request));
  const csrfToken = request.cookies.get("g_csrf_token")?.value;
  try {
    if (!csrfToken || csrfToken !== form.get("g_csrf_token")) {
      throw createGoogleError(403, "GOOGLE_SIGN_IN_FAILED");
    }
    await logIn("google-id-token", { idToken: form.get("credential") ?? "" });
    return createRedirect(paths.googleLogin);
  } catch (cause) {
    // This request is a page navigation, so a JSON error would replace the login page.
    const error = isTransientDatabaseError(cause)
      ? createGoogleError(503, "GOOGLE_UNAVAILABLE", cause)
      : cause;
    if (!isHttpError(error)) throw error;
    getLogger().warn({ err: error.cause ?? error, code: error.code }, "Google sign-in failed");
    return createRedirect(`${paths.googleLogin}?error=${error.code}`);
  }
}

/**
 * Returns the cookie's token for the page that follows the redirect, which keeps it out of any URL.
 * Only a new session that has never been used qualifies, so scripts cannot read the cookie later.
 */
export async function findHandoverToken(): Promise<string | null> {
  const token = readCookieToken(await cookies());
  if (!token) return null;
  const session = await getDatabase().session.findUnique({
    where: {
      sessionToken: hashToken(token),
      lastUsedAt: null,
      createdAt: { gt: new Date(Date.now() - HANDOVER_TIMEOUT_MS) },
    },
  });
  return session && token;
}
