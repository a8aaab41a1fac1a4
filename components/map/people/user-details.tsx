import { IconEye, IconWorld } from "@tabler/icons-react";
import type { ReactNode } from "react";
import { type AvatarUser, UserAvatar } from "@/components/ui/user-avatar";
import type { AvatarRing } from "@/lib/domain/avatar";
import type { SharingMode } from "@/lib/schemas/common";
import type { ListedUser } from "@/lib/schemas/locations";

export const SHARING_MODE_TEXTS: Record<SharingMode, string> = {
  PUBLIC: "Visible to Public",
  FRIENDS: "Visible to Friends",
  PRIVATE: "Visible Only to You",
};

export const GLOBAL_VISIBILITY_TEXT = "Globally Discoverable";

interface PopupHeaderProps {
  user: AvatarUser;
  ring: AvatarRing;
  badge: ReactNode;
  description: string;
}

export function PopupHeader({ user, ring, badge, description }: PopupHeaderProps): ReactNode {
  return (
    <div className="flex items-center gap-3 pr-8">
      <UserAvatar
        user={user}
        ring={ring}
        size="lg"
        className="in-data-docked:size-10 in-data-docked:text-sm"
      />
      <div className="min-w-0">
        <div className="leading-5 *:align-middle">
          <h2 className="mr-2 inline text-base/5 font-semibold wrap-anywhere">
            <bdi>{user.name}</bdi>
          </h2>
          {badge}
        </div>
        <p className="text-muted-foreground in-data-docked:text-xs">{description}</p>
      </div>
    </div>
  );
}

export function DetailLine({
  icon,
  children,
}: {
  icon: ReactNode;
  children: ReactNode;
}): ReactNode {
  return (
    <p className="flex gap-1.5 text-xs text-muted-foreground max-[22.5rem]:gap-1 [&>svg]:size-4 [&>svg]:shrink-0 max-[22.5rem]:[&>svg]:w-3.5">
      {icon}
      {children}
    </p>
  );
}

export function VisibilityDetails({
  sharingMode,
  isGloballyVisible,
}: Pick<ListedUser, "sharingMode" | "isGloballyVisible">): ReactNode {
  return (
    <div className="flex flex-wrap gap-x-2.5 gap-y-1">
      <DetailLine icon={<IconEye aria-hidden />}>{SHARING_MODE_TEXTS[sharingMode]}</DetailLine>
      <DetailLine icon={<IconWorld aria-hidden />}>
        {isGloballyVisible ? GLOBAL_VISIBILITY_TEXT : "Only Discoverable Nearby"}
        {sharingMode === "PRIVATE" && " (paused)"}
      </DetailLine>
    </div>
  );
}
