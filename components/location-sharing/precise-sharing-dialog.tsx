"use client";

import { type ReactNode, useState } from "react";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { Dialog, DialogFooter, type DialogStateProps } from "@/components/ui/dialog";
import { useCurrentTime } from "@/hooks/use-current-time";
import { describeExpiry, getEffectiveSharingMode } from "@/lib/domain/location-sharing";
import { useCurrentUser } from "@/lib/query/current-user";
import {
  useGrantPreciseLocation,
  usePreciseGrants,
  useRevokePreciseLocation,
} from "@/lib/query/location-sharing-grants";
import { type Duration, DURATION_MINUTES, DurationPicker } from "./duration-picker";

interface PreciseSharingFormProps {
  friendId: number;
  onClose: () => void;
}

function PreciseSharingForm({ friendId, onClose }: PreciseSharingFormProps): ReactNode {
  const now = useCurrentTime();
  const { data: user } = useCurrentUser();
  const activeGrant = usePreciseGrants().data?.find(({ friend }) => friend.id === friendId);
  const grantMutation = useGrantPreciseLocation();
  const revokeMutation = useRevokePreciseLocation();
  const [duration, setDuration] = useState<Duration>("oneHour");
  const isInvisible = user && getEffectiveSharingMode(user, now) === "PRIVATE";

  function grantPreciseLocation(): void {
    const durationMinutes = DURATION_MINUTES[duration];
    grantMutation.mutate({ friendId, durationMinutes }, { onSuccess: onClose });
  }

  return (
    <>
      {activeGrant && (
        <Alert variant="success">Sharing {describeExpiry(activeGrant.expiresAt, now)}.</Alert>
      )}
      {isInvisible && (
        <Alert variant="warning">
          You are hidden from everyone right now. Your friend will see you once you are visible
          again.
        </Alert>
      )}
      <DurationPicker value={duration} onValueChange={setDuration} />
      {grantMutation.error && <Alert variant="error">{grantMutation.error.message}</Alert>}
      <DialogFooter>
        {activeGrant ? (
          <Button
            variant="destructive"
            isLoading={revokeMutation.isPending}
            onClick={() => revokeMutation.mutate(friendId, { onSuccess: onClose })}
          >
            Stop Sharing
          </Button>
        ) : (
          <Button variant="outline" onClick={onClose}>
            Cancel
          </Button>
        )}
        <Button isLoading={grantMutation.isPending} onClick={grantPreciseLocation}>
          {activeGrant ? "Change Duration" : "Start Sharing"}
        </Button>
      </DialogFooter>
    </>
  );
}

interface PreciseSharingDialogProps extends DialogStateProps {
  friend: { id: number; name: string };
}

export function PreciseSharingDialog({
  friend,
  open,
  onOpenChange,
}: PreciseSharingDialogProps): ReactNode {
  return (
    <Dialog
      open={open}
      onOpenChange={onOpenChange}
      title="Share Exact Location"
      description={
        <>
          Whenever you are on their map, <bdi>{friend.name}</bdi> sees exactly where you are, live.
          Nothing changes for anyone else.
        </>
      }
    >
      <PreciseSharingForm friendId={friend.id} onClose={() => onOpenChange(false)} />
    </Dialog>
  );
}
