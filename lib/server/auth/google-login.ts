import { getDatabase, type QueryExecutor } from "@/lib/db/client";
import { findUserNameError, normalizeUserName } from "@/lib/domain/user-name";
import { getConfig } from "@/lib/env";
import type { AuthenticatedUser } from "./authenticated-user";
import { assertAllowedEmailDomain, isEmailInUse, lockEmailAddress } from "./email-addresses";
import { createGoogleError, type GoogleClaims, verifyGoogleIdToken } from "./google-identity";
import { createVerifiedUser } from "./user-creation";

const PROVIDER = "google";
const FALLBACK_USER_NAME = "Explorer";

/** Strangers see the user name, so it prefers the given name and never derives from the address. */
function getPreferredUserName(claims: GoogleClaims): string {
  const userName = normalizeUserName(claims.given_name ?? claims.name ?? "");
  return findUserNameError(userName) === null ? userName : FALLBACK_USER_NAME;
}

/**
 * Google is authoritative only for the mailboxes that it hosts. For any other, `email_verified`
 * stays true after its holder has lost it, so it does not prove membership of an allowed domain.
 */
function assertAllowedGoogleAccount({ email, hd }: GoogleClaims): void {
  assertAllowedEmailDomain(email);
  const isHostedByGoogle = hd !== undefined || email.endsWith("@gmail.com");
  if (getConfig().ALLOWED_EMAIL_DOMAINS.length > 0 && !isHostedByGoogle) {
    throw createGoogleError(403, "GOOGLE_EMAIL_EXTERNAL");
  }
}

async function createGoogleUser(
  transaction: QueryExecutor,
  claims: GoogleClaims,
): Promise<AuthenticatedUser> {
  const { sub: providerAccountId, email } = claims;
  assertAllowedGoogleAccount(claims);
  if (await isEmailInUse(transaction, email)) throw createGoogleError(409, "GOOGLE_EMAIL_IN_USE");

  await transaction.pendingRegistration.deleteMany({ where: { email } });
  const preferredUserName = getPreferredUserName(claims);
  const { id } = await createVerifiedUser(transaction, {
    email,
    preferredUserName,
    passwordHash: null,
  });
  await transaction.account.create({
    data: { provider: PROVIDER, providerAccountId, providerEmail: email, userId: id },
  });
  return { id, passwordHash: null };
}

/** Finds the user by Google's `sub`, never by address, and creates one on the first sign-in. */
export async function authenticateWithGoogle(idToken: string): Promise<AuthenticatedUser> {
  const claims = await verifyGoogleIdToken(idToken);
  return getDatabase().$transaction(async (transaction) => {
    await lockEmailAddress(transaction, claims.email);
    const user = await transaction.user.findFirst({
      where: { accounts: { some: { provider: PROVIDER, providerAccountId: claims.sub } } },
      select: { id: true, passwordHash: true },
    });
    return user ?? createGoogleUser(transaction, claims);
  });
}
