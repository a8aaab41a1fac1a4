"use client";

import { IconBan, IconFlag, IconUserMinus } from "@tabler/icons-react";
import { type ComponentProps, type ReactNode, useState } from "react";
import { BlockUserDialog } from "@/components/friends/block-user-dialog";
import { ReportDialog } from "@/components/reports/report-dialog";
import { Button } from "@/components/ui/button";
import { FocusGroup } from "@/components/ui/focus-group";
import { MutationConfirmDialog } from "@/components/ui/mutation-confirm-dialog";
import { useRemoveFriend } from "@/lib/query/friends";
import type { RelatedUser } from "@/lib/schemas/friends";
import type { UserSummary } from "@/lib/schemas/user-summary";

function UnfriendButton({ user }: { user: RelatedUser }): ReactNode {
  const [isConfirming, setIsConfirming] = useState(false);
  const removeFriend = useRemoveFriend(user.id);
  return (
    <>
      <Button variant="secondary" className="max-sm:w-full" onClick={() => setIsConfirming(true)}>
        <IconUserMinus aria-hidden />
        Unfriend
      </Button>
      <MutationConfirmDialog
        open={isConfirming}
        onOpenChange={setIsConfirming}
        mutation={removeFriend}
        title={`Unfriend ${user.name}?`}
        description="Your chat becomes read-only, and any exact location sharing between you ends."
        confirmLabel="Unfriend"
        isDestructive
      />
    </>
  );
}

interface SafetyButtonProps extends ComponentProps<typeof Button> {
  user: Pick<UserSummary, "id" | "userName">;
}

function BlockButton({ user, ...buttonProps }: SafetyButtonProps): ReactNode {
  const [isConfirming, setIsConfirming] = useState(false);
  return (
    <>
      <Button variant="destructive" onClick={() => setIsConfirming(true)} {...buttonProps}>
        <IconBan aria-hidden />
        Block User
      </Button>
      <BlockUserDialog user={user} open={isConfirming} onOpenChange={setIsConfirming} />
    </>
  );
}

function ReportButton({ user, ...buttonProps }: SafetyButtonProps): ReactNode {
  const [isDialogOpen, setIsDialogOpen] = useState(false);
  return (
    <>
      <Button variant="destructive" onClick={() => setIsDialogOpen(true)} {...buttonProps}>
        <IconFlag aria-hidden />
        Report User
      </Button>
      <ReportDialog user={user} open={isDialogOpen} onOpenChange={setIsDialogOpen} />
    </>
  );
}

/** For a profile that was not found, whose owner may have blocked the viewer first. */
export function NotFoundSafetyActions({ userId }: { userId: number }): ReactNode {
  const buttonProps: SafetyButtonProps = {
    user: { id: userId, userName: "this user" },
    variant: "ghost",
    size: "sm",
    className: "text-muted-foreground",
  };
  return (
    <div className="flex flex-wrap justify-center gap-1">
      <BlockButton {...buttonProps} />
      <ReportButton {...buttonProps} />
    </div>
  );
}

export function SafetyActions({
  user,
  isBlocked,
}: {
  user: RelatedUser;
  isBlocked: boolean;
}): ReactNode {
  return (
    <FocusGroup
      label="Safety actions"
      className="flex flex-wrap justify-center gap-2 max-sm:*:grow"
    >
      {user.relationshipStatus === "FRIENDS" && <UnfriendButton user={user} />}
      {!isBlocked && <BlockButton user={user} />}
      <ReportButton user={user} />
    </FocusGroup>
  );
}
