import { IconCamera, IconCheck, IconSparkles } from "@tabler/icons-react";
import { type ReactNode, useState } from "react";
import { InactiveListingSwitch } from "@/components/location-sharing/inactive-listing-switch";
import { useMapScreen } from "@/components/map/map-screen-state";
import { MapCard } from "@/components/map/overlays/map-card";
import { Alert } from "@/components/ui/alert";
import { Button, ButtonLink } from "@/components/ui/button";
import { FocusGroup } from "@/components/ui/focus-group";
import { SegmentedControl } from "@/components/ui/segmented-control";
import { describeAudience } from "@/lib/domain/location-sharing";
import { paths } from "@/lib/domain/paths";
import { useUpdateLocationSettings } from "@/lib/query/location-sharing";
import type { CurrentUser } from "@/lib/schemas/users";
import { type FirstRunStep, useFirstRunStep } from "./first-run-step";

const MODE_OPTIONS = [
  { value: "PRIVATE", label: "Private" },
  { value: "FRIENDS", label: "Friends" },
  { value: "PUBLIC", label: "Public" },
] as const;

interface StepProps {
  user: CurrentUser;
  onStepChange: (step: FirstRunStep) => void;
}

function VisibilityStep({ user, onStepChange }: StepProps): ReactNode {
  const [locationSharingMode, setLocationSharingMode] = useState(user.locationSharingMode);
  const [isListed, setIsListed] = useState(user.isListedWhenInactive);
  const { mutate: updateSettings, isPending, error } = useUpdateLocationSettings();
  const isPublic = locationSharingMode === "PUBLIC";
  const settings = { locationSharingMode, isListedWhenInactive: isPublic && isListed };

  function saveSettings(): void {
    // With a stored step, the card stays although the account no longer has the default settings.
    onStepChange("visibility");
    updateSettings(settings, { onSuccess: () => onStepChange("profile") });
  }

  return (
    <MapCard
      variant="accent"
      title={
        <span className="text-xl tracking-tight">
          Welcome, <bdi className="font-serif font-normal italic">{user.name}</bdi>
        </span>
      }
      description="Others see only your area, about 1 km across. Your exact spot stays private unless you share it with a friend. Who may see you?"
      onDismiss={() => onStepChange("done")}
    >
      <SegmentedControl
        label="Nearby visibility"
        options={MODE_OPTIONS}
        value={locationSharingMode}
        onValueChange={setLocationSharingMode}
      />
      {isPublic && <InactiveListingSwitch checked={isListed} onCheckedChange={setIsListed} />}
      {error && <Alert variant="error">Failed to save nearby settings: {error.message}</Alert>}
      <div className="flex items-center justify-between gap-3">
        <p aria-live="polite" className="text-xs">
          {describeAudience({ ...user, ...settings })}
        </p>
        <Button isLoading={isPending} onClick={saveSettings}>
          Continue
        </Button>
      </div>
    </MapCard>
  );
}

function ProfileStep({ user, onStepChange }: StepProps): ReactNode {
  const { setDialog } = useMapScreen();
  const doneIcon = <IconCheck aria-hidden className="text-primary-text" />;
  return (
    <MapCard
      variant="accent"
      title="Give people a reason to say hello"
      description="A photo and a few interests make the first message easier."
      onDismiss={() => onStepChange("done")}
    >
      <div className="flex flex-wrap gap-2 *:grow">
        <Button variant="outline" onClick={() => setDialog({ name: "avatarUpload" })}>
          {user.avatarUrl ? doneIcon : <IconCamera aria-hidden />}
          {user.avatarUrl ? "Change Photo" : "Add a Photo"}
        </Button>
        <ButtonLink variant="outline" href={paths.editProfile}>
          {user.interests.length > 0 ? doneIcon : <IconSparkles aria-hidden />}
          {user.interests.length > 0 ? "Edit Interests" : "Add Interests"}
        </ButtonLink>
        <Button className="w-full" onClick={() => onStepChange("done")}>
          Done
        </Button>
      </div>
    </MapCard>
  );
}

export function FirstRunCard({ user }: { user: CurrentUser }): ReactNode {
  const [step, setStep] = useFirstRunStep();
  const Step = step === "visibility" ? VisibilityStep : ProfileStep;
  return (
    <FocusGroup label="Getting started" className="flex min-h-0 w-full">
      <Step user={user} onStepChange={setStep} />
    </FocusGroup>
  );
}
