export const GOOGLE_REDIRECT_PATH = "/api/auth/google/redirect";

/** The redirect flow passes only the code in the URL, so a link cannot put text on the login page. */
export const GOOGLE_ERROR_MESSAGES = {
  GOOGLE_SIGN_IN_FAILED: "Google Sign-In failed.",
  GOOGLE_UNAVAILABLE: "Google Login failed. Try again.",
  GOOGLE_EMAIL_UNVERIFIED: "Google has not verified the email address of this Google account.",
  GOOGLE_EMAIL_EXTERNAL:
    "Google cannot confirm that this email address is still yours. Please register with a password.",
  GOOGLE_EMAIL_IN_USE:
    "An account with this email address already exists. Please log in with your password, or reset it.",
  EMAIL_DOMAIN_NOT_ALLOWED: "Accounts on this server are limited to certain email domains.",
  ACCOUNT_SUSPENDED: "This account has been suspended.",
} as const;

export type GoogleErrorCode = keyof typeof GOOGLE_ERROR_MESSAGES;

export function getGoogleErrorMessage(code: string): string {
  return Object.hasOwn(GOOGLE_ERROR_MESSAGES, code)
    ? GOOGLE_ERROR_MESSAGES[code as GoogleErrorCode]
    : GOOGLE_ERROR_MESSAGES.GOOGLE_UNAVAILABLE;
}
