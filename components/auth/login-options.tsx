import { IconMail, IconMapPin } from "@tabler/icons-react";
import dynamic from "next/dynamic";
import { type ReactNode, useState } from "react";
import { Alert } from "@/components/ui/alert";
import { Button, ButtonLink } from "@/components/ui/button";
import { Separator } from "@/components/ui/separator";
import { useIsHydrated } from "@/hooks/use-is-hydrated";
import { usePublicConfig } from "@/hooks/use-public-config";
import { paths } from "@/lib/domain/paths";
import { AuthHeading } from "./auth-heading";
import { LegalFooter } from "./legal-footer";

const GoogleButton = dynamic(() => import("./google-button").then((module) => module.GoogleButton));

interface LoginOptionsProps {
  initialErrorMessage?: string;
  autoFocus: boolean;
  onModeSelect: (mode: "emailPassword" | "register") => void;
}

export function LoginOptions({
  initialErrorMessage,
  autoFocus,
  onModeSelect,
}: LoginOptionsProps): ReactNode {
  const { googleClientId } = usePublicConfig();
  const [errorMessage, setErrorMessage] = useState(initialErrorMessage);
  // The buttons do nothing before hydration; they keep their color so that the page does not flash.
  const buttonProps = {
    size: "lg",
    disabled: !useIsHydrated(),
    className: "opacity-100!",
  } as const;

  return (
    <>
      <AuthHeading
        title={
          <>
            See who&apos;s around.
            <span className="block font-serif font-normal text-primary-text italic">
              {" "}
              Break the ice.
            </span>
          </>
        }
        description="Find people nearby on a live map and say hello."
      />
      {errorMessage && <Alert variant="error">{errorMessage}</Alert>}
      <div className="flex flex-col gap-3">
        <Button
          {...buttonProps}
          autoFocus={autoFocus}
          onClick={() => onModeSelect("emailPassword")}
        >
          <IconMail aria-hidden />
          Login with Email
        </Button>
        <Button {...buttonProps} variant="outline" onClick={() => onModeSelect("register")}>
          Register
        </Button>
        <Separator label="OR" />
        {googleClientId && <GoogleButton clientId={googleClientId} onError={setErrorMessage} />}
        <ButtonLink href={paths.forgotPassword} variant="link" className="-my-2 self-center">
          Forgot Password?
        </ButtonLink>
      </div>
      <p className="flex gap-2.5 rounded-lg bg-muted p-3">
        <IconMapPin aria-hidden className="mt-px size-4.5 shrink-0 text-primary-text" />
        Thaw uses your location to show people near you. You choose who sees you, and nobody sees
        your exact position unless you share it.
      </p>
      <LegalFooter />
    </>
  );
}
