"use client";

import type { ReactNode } from "react";
import { Alert } from "@/components/ui/alert";
import type { ApiError } from "@/lib/client/api-response";
import { INVALID_EMAIL_MESSAGE, isValidEmail, normalizeEmail } from "@/lib/domain/credentials";
import { useRequestPasswordReset } from "@/lib/query/auth";
import { AuthHeading } from "./auth-heading";
import { BackToLoginLink } from "./back-to-login-link";
import { EmailField } from "./credential-fields";
import { CredentialForm } from "./credential-form";

function findEmailError({ email }: { email: string }): string | null {
  return isValidEmail(normalizeEmail(email)) ? null : INVALID_EMAIL_MESSAGE;
}

/** These refusals tell the user when to try again, and are the same for every address. */
function isMailRefusal({ status, code }: ApiError): boolean {
  return status === 429 || code === "MAIL_UNAVAILABLE" || code === "MAIL_RECIPIENT_REJECTED";
}

export function ForgotPasswordPanel(): ReactNode {
  const {
    mutate: requestReset,
    variables,
    error,
    isPending,
    isSuccess,
  } = useRequestPasswordReset();
  const isNetworkError = error?.status === 0;
  const hasResponse = isSuccess || (error !== null && !isNetworkError);
  return (
    <>
      <AuthHeading
        title="Forgot your password?"
        description="Enter your email address and we will send you a link to choose a new one."
      />
      <CredentialForm
        submitLabel="Send Reset Link"
        isPending={isPending}
        errorMessage={error && (isNetworkError || isMailRefusal(error)) ? error.message : undefined}
        outcomeDetails={
          hasResponse && (
            <Alert variant={isSuccess ? "success" : "info"}>
              If an account exists for {variables}, a password reset link will be sent.
            </Alert>
          )
        }
        findError={findEmailError}
        onSubmit={({ email }) => requestReset(email)}
      >
        <EmailField />
      </CredentialForm>
      <BackToLoginLink />
    </>
  );
}
