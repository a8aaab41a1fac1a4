import { IconClock, IconMapPin, IconUsers } from "@tabler/icons-react";
import type { ReactNode } from "react";
import { Badge } from "@/components/ui/badge";
import { useCurrentTime } from "@/hooks/use-current-time";
import { useOwnPosition } from "@/hooks/use-own-position";
import { formatDayAndTime } from "@/lib/domain/date-format";
import { formatDistance } from "@/lib/domain/map";
import { getMeetupLocation } from "@/lib/domain/meetups";
import type { MeetupSummary } from "@/lib/schemas/meetups";

export function MeetupBadge({ meetup }: { meetup: MeetupSummary }): ReactNode {
  if (meetup.status === "CANCELLED") return <Badge variant="destructive">Cancelled</Badge>;
  if (meetup.status === "ENDED") return <Badge>Ended</Badge>;
  if (meetup.isHost) return <Badge variant="primary">Hosting</Badge>;
  if (meetup.isAttending) return <Badge variant="primary">Going</Badge>;
  if (meetup.attendeeCount >= meetup.maxAttendeeCount) return <Badge variant="warning">Full</Badge>;
  return null;
}

export function MeetupHeading({
  meetup,
  className = "text-base font-semibold",
}: {
  meetup: MeetupSummary;
  className?: string;
}): ReactNode {
  return (
    <div className="flex flex-wrap items-center gap-x-2 gap-y-1 wrap-anywhere">
      <h2 dir="auto" className={className}>
        {meetup.title}
      </h2>
      <MeetupBadge meetup={meetup} />
    </div>
  );
}

/** The time in the viewer's zone, the venue and the attendee count. */
export function MeetupFacts({ meetup }: { meetup: MeetupSummary }): ReactNode {
  const now = useCurrentTime();
  const { position } = useOwnPosition();
  const location = getMeetupLocation(meetup);
  const distanceText =
    position && location && formatDistance(position.location, { location, precision: "exact" });

  return (
    <div className="flex flex-col gap-1 text-muted-foreground *:flex *:gap-2 [&_svg]:h-lh [&_svg]:w-[1.15em] [&_svg]:shrink-0">
      <p className="font-medium text-foreground">
        <IconClock aria-hidden />
        <time dateTime={meetup.startsAt}>{formatDayAndTime(meetup.startsAt, now)}</time>
      </p>
      {(meetup.venueName || distanceText) && (
        <p>
          <IconMapPin aria-hidden />
          <span className="min-w-0 wrap-anywhere">
            <bdi>{meetup.venueName}</bdi>
            {meetup.venueName && distanceText && " · "}
            <span className="whitespace-nowrap">{distanceText}</span>
          </span>
        </p>
      )}
      {meetup.status === "UPCOMING" && (
        <p>
          <IconUsers aria-hidden />
          {meetup.attendeeCount} of {meetup.maxAttendeeCount} going
        </p>
      )}
    </div>
  );
}
