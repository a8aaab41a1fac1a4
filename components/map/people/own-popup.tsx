import { IconEyeOff, IconHandFinger, IconHexagon } from "@tabler/icons-react";
import type { ReactNode } from "react";
import { MapPopup } from "@/components/map/layers/map-popup";
import { useMapScreen } from "@/components/map/map-screen-state";
import { StatusBubble } from "@/components/profile/status-bubble";
import { Badge } from "@/components/ui/badge";
import { Button, ButtonLink } from "@/components/ui/button";
import { useCurrentTime } from "@/hooks/use-current-time";
import { restartGeolocation } from "@/lib/client/geolocation";
import { getAvatarRing } from "@/lib/domain/avatar";
import type { OwnPosition } from "@/lib/domain/location-reports";
import { describeExpiry, getEffectiveSharingMode, isHiddenAt } from "@/lib/domain/location-sharing";
import { paths } from "@/lib/domain/paths";
import type { CurrentUser } from "@/lib/schemas/users";
import { DetailLine, PopupHeader, VisibilityDetails } from "./user-details";

function OwnVisibility({ user }: { user: CurrentUser }): ReactNode {
  const now = useCurrentTime();
  const { isGloballyVisible, hiddenUntil } = user;
  const sharingMode = getEffectiveSharingMode(user, now);
  return (
    <div className="flex flex-col gap-1">
      <VisibilityDetails sharingMode={sharingMode} isGloballyVisible={isGloballyVisible} />
      {isHiddenAt(hiddenUntil, now) && (
        <DetailLine icon={<IconEyeOff aria-hidden />}>
          Hidden {describeExpiry(hiddenUntil, now)}
        </DetailLine>
      )}
      {sharingMode !== "PRIVATE" && (
        <DetailLine icon={<IconHexagon aria-hidden />}>
          Others see only your approximate position, unless you share the exact one with a friend
        </DetailLine>
      )}
    </div>
  );
}

export function OwnPopup({
  user,
  position,
}: {
  user: CurrentUser;
  position: OwnPosition;
}): ReactNode {
  const { setDialog, selectMarker, setIsPickingPosition, setManualCoordinates } = useMapScreen();
  const sharingMode = getEffectiveSharingMode(user, useCurrentTime());

  function retryGeolocation(): void {
    selectMarker(null);
    setManualCoordinates(null);
    restartGeolocation();
  }

  return (
    <MapPopup label={`${user.name}, you`} location={position.location}>
      <PopupHeader
        user={user}
        ring={getAvatarRing(sharingMode, user.isGloballyVisible)}
        badge={<Badge>You</Badge>}
        description={position.isManual ? "Position set by hand" : "You are here"}
      />
      <StatusBubble status={user.status} />
      <OwnVisibility user={user} />
      <div className="grid grid-cols-[auto_auto] gap-2">
        <ButtonLink href={paths.locationSettings} size="sm">
          Location Settings
        </ButtonLink>
        <Button variant="secondary" size="sm" onClick={() => setDialog({ name: "status" })}>
          {user.status ? "Edit Status" : "Set Status"}
        </Button>
        {position.isManual && (
          <>
            <Button variant="secondary" size="sm" onClick={() => setIsPickingPosition(true)}>
              <IconHandFinger aria-hidden />
              Move Me
            </Button>
            <Button variant="secondary" size="sm" onClick={retryGeolocation}>
              Use GPS
            </Button>
          </>
        )}
      </div>
    </MapPopup>
  );
}
