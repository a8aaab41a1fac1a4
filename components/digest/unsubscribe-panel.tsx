"use client";

import type { ReactNode } from "react";
import { AuthHeading } from "@/components/auth/auth-heading";
import { Alert } from "@/components/ui/alert";
import { Button, ButtonLink } from "@/components/ui/button";
import { paths } from "@/lib/domain/paths";
import { useUnsubscribe } from "@/lib/query/digest-subscription";

/** Unsubscribes on a click and not on load, because mail scanners open links. */
export function UnsubscribePanel({ token }: { token: string }): ReactNode {
  const { mutate, isPending, isSuccess, error } = useUnsubscribe();

  if (isSuccess) {
    return (
      <>
        <AuthHeading autoFocus title="You're unsubscribed" />
        <Alert variant="success">
          The daily email is off. You can turn it back on in Settings.
        </Alert>
        <ButtonLink href={paths.map} size="lg">
          Open Thaw
        </ButtonLink>
      </>
    );
  }
  return (
    <>
      <AuthHeading
        title="Stop the daily email?"
        description="It tells you about Ice Breakers, messages and meetup changes that you missed. You'll still get emails about your account, such as password resets."
      />
      {error && <Alert variant="error">{error.message}</Alert>}
      <Button size="lg" isLoading={isPending} onClick={() => mutate(token)}>
        Unsubscribe
      </Button>
      <ButtonLink href={paths.settings} variant="ghost" className="-my-2 self-center">
        Go to Settings
      </ButtonLink>
    </>
  );
}
