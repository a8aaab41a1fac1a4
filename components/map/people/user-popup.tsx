import { IconHandFinger, IconHexagon, IconLocationFilled, IconUsers } from "@tabler/icons-react";
import type { ReactNode } from "react";
import { useCellOutline } from "@/components/map/layers/cell-outline";
import { MapPopup } from "@/components/map/layers/map-popup";
import { useMapScreen } from "@/components/map/map-screen-state";
import { StatusBubble } from "@/components/profile/status-bubble";
import { useCurrentTime } from "@/hooks/use-current-time";
import { getAvatarRing } from "@/lib/domain/avatar";
import { formatRelativeTime } from "@/lib/domain/date-format";
import { formatDistance } from "@/lib/domain/map";
import { formatMutualFriendCount } from "@/lib/domain/profile";
import { useLiveUser } from "@/lib/query/live-users";
import { useProfile } from "@/lib/query/profiles";
import type { NearbyUser } from "@/lib/schemas/locations";
import { InterestBadges } from "./interest-badges";
import { RelationshipBadge, UserActions } from "./user-actions";
import { DetailLine, PopupHeader, VisibilityDetails } from "./user-details";

const MAX_INTEREST_COUNT = 4;

function MutualFriendCount({ user }: { user: NearbyUser }): ReactNode {
  const count = useProfile(user.id).data?.mutualFriendCount;
  if (!count) return null;
  return <DetailLine icon={<IconUsers aria-hidden />}>{formatMutualFriendCount(count)}</DetailLine>;
}

function PrecisionNote({ user }: { user: NearbyUser }): ReactNode {
  return user.precision === "exact" ? (
    <DetailLine icon={<IconLocationFilled aria-hidden className="text-primary-text" />}>
      Sharing their exact location with you
    </DetailLine>
  ) : (
    <DetailLine icon={<IconHexagon aria-hidden />}>
      Approximate position: in or near the outline
    </DetailLine>
  );
}

export function UserPopup({ user }: { user: NearbyUser }): ReactNode {
  const now = useCurrentTime();
  const { position } = useMapScreen();
  const liveUser = useLiveUser(user);
  const cellBounds = useCellOutline(user.h3CellId);
  const activity = formatRelativeTime(liveUser.lastActiveAt, now);
  const description = position
    ? `${formatDistance(position.location, liveUser)} · ${activity}`
    : `Active ${activity}`;

  return (
    <MapPopup label={user.name} location={liveUser.location} area={cellBounds}>
      <PopupHeader
        user={user}
        ring={getAvatarRing(user.sharingMode, user.isGloballyVisible)}
        badge={<RelationshipBadge user={user} />}
        description={user.isMock ? "A sample, not a real person" : description}
      />
      <StatusBubble status={user.status} />
      <InterestBadges interests={user.interests} maxCount={MAX_INTEREST_COUNT} />
      <div className="flex flex-col gap-1">
        {!user.isMock && <MutualFriendCount user={user} />}
        <VisibilityDetails {...user} />
        <PrecisionNote user={user} />
        {user.isManualLocation && (
          <DetailLine icon={<IconHandFinger aria-hidden />}>Position set by hand</DetailLine>
        )}
      </div>
      <div className="-bottom-3 -my-2 bg-card py-2 in-data-docked:sticky">
        <UserActions user={user} variant="primary" />
      </div>
    </MapPopup>
  );
}
