"use client";

import type { ReactNode } from "react";
import { Alert } from "@/components/ui/alert";
import { ButtonLink } from "@/components/ui/button";
import { isPasswordLongEnough, SHORT_PASSWORD_MESSAGE } from "@/lib/domain/credentials";
import { paths } from "@/lib/domain/paths";
import { useResetPassword } from "@/lib/query/auth";
import { AuthHeading } from "./auth-heading";
import { BackToLoginLink } from "./back-to-login-link";
import { NewPasswordFields, type NewPasswordValues } from "./credential-fields";
import { CredentialForm } from "./credential-form";

function findResetError({ newPassword, passwordConfirmation }: NewPasswordValues): string | null {
  if (!newPassword || !passwordConfirmation) return "Please fill in both password fields.";
  if (newPassword !== passwordConfirmation) return "Passwords do not match.";
  return isPasswordLongEnough(newPassword) ? null : SHORT_PASSWORD_MESSAGE;
}

function NewResetRequestLink(): ReactNode {
  return (
    <ButtonLink href={paths.forgotPassword} variant="outline">
      Request a New Link
    </ButtonLink>
  );
}

export function ResetPasswordPanel({ token }: { token: string }): ReactNode {
  const reset = useResetPassword();

  if (reset.isSuccess) {
    return (
      <>
        <AuthHeading autoFocus title="You're all set" />
        <Alert variant="success">{reset.data.message}</Alert>
        <ButtonLink href={paths.login} size="lg">
          Go to Login
        </ButtonLink>
      </>
    );
  }
  return (
    <>
      <AuthHeading title="Set a new password" />
      {token ? (
        <CredentialForm
          submitLabel="Reset Password"
          isPending={reset.isPending}
          errorMessage={reset.error?.message}
          outcomeDetails={reset.error?.code === "INVALID_TOKEN" && <NewResetRequestLink />}
          findError={findResetError}
          onSubmit={({ newPassword }) => reset.mutate({ token, newPassword })}
        >
          <NewPasswordFields label="New Password" />
        </CredentialForm>
      ) : (
        <>
          <Alert variant="error">
            Password reset token is missing. Please use the link from your email. If the issue
            persists, request a new link.
          </Alert>
          <NewResetRequestLink />
        </>
      )}
      <BackToLoginLink />
    </>
  );
}
