"use client";

import { IconBan } from "@tabler/icons-react";
import { type ReactNode, useState } from "react";
import { UnblockButton } from "@/components/friends/unblock-button";
import { Alert } from "@/components/ui/alert";
import { EmptyState } from "@/components/ui/empty-state";
import { FocusGroup } from "@/components/ui/focus-group";
import { PageContainer, PageHeader } from "@/components/ui/page-layout";
import { useMainContentFocus } from "@/hooks/use-main-content-focus";
import { useNavigateBack } from "@/hooks/use-navigate-back";
import { paths } from "@/lib/domain/paths";
import { isMockUserId } from "@/lib/domain/user-id";
import { useCurrentUser } from "@/lib/query/current-user";
import { useInitialUser } from "@/lib/query/initial-user";
import { useProfile } from "@/lib/query/profiles";
import { idParameterSchema } from "@/lib/schemas/common";
import type { UserReference } from "@/lib/schemas/users";
import { PhotosCard } from "./photos-card";
import { BioCard, InfoCard, InterestsCard } from "./profile-details";
import { ProfileErrorScreen, ProfileLoadingScreen } from "./profile-fallbacks";
import { ProfileHeaderCard } from "./profile-header-card";
import { ProfileStats } from "./profile-stats";
import { RelationshipActions, RelationshipIconButton } from "./relationship-actions";
import { NotFoundSafetyActions, SafetyActions } from "./safety-actions";

export function ProfileScreen({ reference }: { reference: UserReference }): ReactNode {
  const currentUserQuery = useCurrentUser();
  const { data: profile, error, isPending, refetch } = useProfile(reference);
  const initialUser = useInitialUser(reference);
  const navigateBack = useNavigateBack(paths.map);
  useMainContentFocus(profile?.isBlockedByMe ?? false);

  // A refetch without data resets `error`, which would unmount the dialogs of the 404 screen.
  const [settledError, setSettledError] = useState(error);
  if (!isPending && error !== settledError) setSettledError(error);

  const user = profile ?? initialUser;
  const isOwn = user !== undefined && user.id === currentUserQuery.data?.id;
  const title = isOwn ? (
    "My Profile"
  ) : (
    <bdi className="line-clamp-1">{user?.name ?? "Profile"}</bdi>
  );

  // A 404 also replaces a profile that is already on screen, as after a block.
  if (settledError?.status === 404) {
    const userId = idParameterSchema.safeParse(String(profile?.id ?? reference)).data;
    return (
      <ProfileErrorScreen message={settledError.message}>
        {userId !== undefined && <NotFoundSafetyActions userId={userId} />}
      </ProfileErrorScreen>
    );
  }
  if (error && !profile) {
    return <ProfileErrorScreen message={error.message} user={user} onRetry={refetch} />;
  }
  if (!profile || currentUserQuery.isPending) {
    return <ProfileLoadingScreen title={title} user={user} />;
  }

  const { id } = profile;
  const otherUser = isOwn || isMockUserId(id) ? null : { ...profile, id };

  return (
    <PageContainer>
      <PageHeader
        title={title}
        onBack={navigateBack}
        actions={
          otherUser &&
          !profile.isBlockedByMe && (
            <FocusGroup label="Friendship" className="flex">
              <RelationshipIconButton user={otherUser} />
            </FocusGroup>
          )
        }
      />
      {error && <Alert variant="error">{error.message}</Alert>}
      {profile.isMock && (
        <Alert>This is a sample profile. You cannot message or add this person.</Alert>
      )}
      {otherUser?.isBlockedByMe ? (
        <EmptyState
          icon={<IconBan />}
          title="User Blocked"
          description="You will not see their activity, and they cannot see yours or contact you."
          action={<UnblockButton user={otherUser}>Unblock User</UnblockButton>}
        />
      ) : (
        <>
          <ProfileHeaderCard profile={profile} isOwn={isOwn}>
            {otherUser && <RelationshipActions user={otherUser} />}
          </ProfileHeaderCard>
          <ProfileStats profile={profile} />
          <BioCard profile={profile} />
          <InterestsCard profile={profile} />
          <InfoCard profile={profile} />
          <FocusGroup label="Photos">
            <PhotosCard profile={profile} isOwn={isOwn} />
          </FocusGroup>
        </>
      )}
      {otherUser && <SafetyActions user={otherUser} isBlocked={profile.isBlockedByMe} />}
    </PageContainer>
  );
}
