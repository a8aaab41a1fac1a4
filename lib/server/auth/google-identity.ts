import { errors, jwtVerify, type JWTVerifyGetKey } from "jose";
import * as z from "zod";
import { normalizeEmail } from "@/lib/domain/credentials";
import { GOOGLE_ERROR_MESSAGES, type GoogleErrorCode } from "@/lib/domain/google-login";
import { getConfig } from "@/lib/env";
import { createNotFoundError, HttpError, isHttpError } from "@/lib/server/http/http-error";
import { getServices } from "@/lib/server/services";

const GOOGLE_ISSUERS = ["https://accounts.google.com", "accounts.google.com"];
const UNKNOWN_KEY_ERROR_CODES = [
  errors.JWKSNoMatchingKey.code,
  errors.JWKSMultipleMatchingKeys.code,
];

const claimsSchema = z.object({
  sub: z.string(),
  email: z.string().overwrite(normalizeEmail),
  email_verified: z.boolean().default(false),
  /** The domain of a Google Workspace account. */
  hd: z.string().optional(),
  given_name: z.string().optional(),
  name: z.string().optional(),
});
export type GoogleClaims = z.infer<typeof claimsSchema>;

export function createGoogleError(
  status: HttpError["status"],
  code: GoogleErrorCode,
  cause?: unknown,
): HttpError {
  return new HttpError(status, code, GOOGLE_ERROR_MESSAGES[code], { cause });
}

/** Reports a failure to download the keys as an outage, not as an invalid token. */
const getSigningKey: JWTVerifyGetKey = async (header, token) => {
  try {
    return await getServices().googleKeySet(header, token);
  } catch (cause) {
    if (UNKNOWN_KEY_ERROR_CODES.includes((cause as errors.JOSEError).code)) throw cause;
    throw createGoogleError(503, "GOOGLE_UNAVAILABLE", cause);
  }
};

/** Checks the signature, issuer, audience, expiry and `email_verified` of `idToken`. */
export async function verifyGoogleIdToken(idToken: string): Promise<GoogleClaims> {
  const clientId = getConfig().GOOGLE_CLIENT_ID;
  if (!clientId) throw createNotFoundError("Google sign-in is not available on this server.");

  try {
    const { payload } = await jwtVerify(idToken, getSigningKey, {
      algorithms: ["RS256"],
      issuer: GOOGLE_ISSUERS,
      audience: clientId,
      requiredClaims: ["exp"],
    });
    const claims = claimsSchema.parse(payload);
    if (!claims.email_verified) throw createGoogleError(401, "GOOGLE_EMAIL_UNVERIFIED");
    return claims;
  } catch (cause) {
    throw isHttpError(cause) ? cause : createGoogleError(401, "GOOGLE_SIGN_IN_FAILED", cause);
  }
}
