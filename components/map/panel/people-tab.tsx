import { IconFilterOff, IconMoodPlus } from "@tabler/icons-react";
import { type ReactNode, useState } from "react";
import { useMapScreen } from "@/components/map/map-screen-state";
import { getUserMarkerId } from "@/components/map/people/user-marker-layer";
import { EmptyMapState } from "@/components/onboarding/empty-map";
import { Button } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { ErrorState } from "@/components/ui/error-state";
import { PersonListSkeleton } from "@/components/ui/person-row";
import { formatDistance, isFilterActive, sortUsersByDistance } from "@/lib/domain/map";
import { useCurrentUser } from "@/lib/query/current-user";
import { useLiveUser } from "@/lib/query/live-users";
import { type MapUsers, useRefetchMapUsers } from "@/lib/query/map-users";
import type { NearbyUser } from "@/lib/schemas/locations";
import { MissingPositionState } from "./missing-position-state";
import { PeopleFilter } from "./people-filter";
import { UserRow } from "./user-row";

const PAGE_SIZE = 20;

function OwnStatusButton(): ReactNode {
  const { setDialog } = useMapScreen();
  const status = useCurrentUser().data?.status;
  return (
    <Button
      variant="ghost"
      className="justify-start border-dashed border-input px-3 font-normal"
      onClick={() => setDialog({ name: "status" })}
    >
      <IconMoodPlus aria-hidden className="text-primary-text" />
      <span className="truncate">
        {status ? `Your status: ${status.text}` : "Up for something? Set a status"}
      </span>
    </Button>
  );
}

function MapUserRow({ user }: { user: NearbyUser }): ReactNode {
  const { position, selectedMarkerId, selectMarker } = useMapScreen();
  const liveUser = useLiveUser(user);
  const markerId = getUserMarkerId(user.id);
  const details = [
    position && formatDistance(position.location, liveUser),
    user.isManualLocation && "Set by hand",
  ];
  return (
    <UserRow
      user={user}
      description={details.filter(Boolean).join(" · ")}
      isSelected={markerId === selectedMarkerId}
      onSelect={() => selectMarker(markerId)}
    />
  );
}

function MapUserList({ users }: { users: NearbyUser[] }): ReactNode {
  const { position } = useMapScreen();
  const [rowCount, setRowCount] = useState(PAGE_SIZE);
  const listedUsers = sortUsersByDistance(users, position?.location ?? null).slice(0, rowCount);
  return (
    <>
      <ul aria-label="People on the map" className="flex flex-col gap-2 empty:hidden">
        {listedUsers.map((user) => (
          <MapUserRow key={user.id} user={user} />
        ))}
      </ul>
      {users.length > rowCount && (
        <Button variant="outline" onClick={() => setRowCount(rowCount + PAGE_SIZE)}>
          Show More
        </Button>
      )}
    </>
  );
}

function PeopleResults({ mapUsers: { users, error } }: { mapUsers: MapUsers }): ReactNode {
  const { view, position, filter } = useMapScreen();
  const refetchMapUsers = useRefetchMapUsers();

  if (!users) {
    if (view === "nearby" && !position) return <MissingPositionState />;
    if (error)
      return <ErrorState message="The list could not be loaded." onRetry={refetchMapUsers} />;
    return <PersonListSkeleton label="Loading people..." />;
  }
  if (users.length === 0 && isFilterActive(filter)) {
    return (
      <EmptyState
        icon={<IconFilterOff />}
        title="No matches right now"
        description="Nobody on the map matches this filter. Try another, or look under Recently."
        className="px-4 py-8"
      />
    );
  }
  return (
    <>
      {!isFilterActive(filter) && users.every((user) => user.isMock) && <EmptyMapState />}
      <MapUserList users={users} />
    </>
  );
}

export function PeopleTab({ mapUsers }: { mapUsers: MapUsers }): ReactNode {
  return (
    <>
      <OwnStatusButton />
      <PeopleFilter hasFriendsChip />
      <PeopleResults mapUsers={mapUsers} />
    </>
  );
}
