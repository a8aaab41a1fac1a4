"use client";

import { IconDeviceLaptop, IconDeviceMobile } from "@tabler/icons-react";
import { type ReactNode, useId } from "react";
import { Badge } from "@/components/ui/badge";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { FocusGroup } from "@/components/ui/focus-group";
import { IconTile } from "@/components/ui/icon-tile";
import { PageContainer, PageHeader } from "@/components/ui/page-layout";
import { QueryFallback } from "@/components/ui/query-fallback";
import { useCurrentTime } from "@/hooks/use-current-time";
import { logOut } from "@/lib/client/session";
import { formatDate, formatRelativeTime } from "@/lib/domain/date-format";
import { paths } from "@/lib/domain/paths";
import { useDeviceSessions, useLogOutDevice } from "@/lib/query/account";
import type { DeviceSession } from "@/lib/schemas/account";

function getDeviceName({ browserName, operatingSystemName }: DeviceSession): string {
  return [browserName, operatingSystemName].filter(Boolean).join(" on ") || "Unknown device";
}

function DeviceRow({ session }: { session: DeviceSession }): ReactNode {
  const nameId = useId();
  const now = useCurrentTime();
  const deviceLogout = useLogOutDevice();
  return (
    <li className="flex items-center gap-3 px-2 py-3">
      <IconTile variant={session.isCurrent ? "primary" : "neutral"}>
        {session.isMobile ? <IconDeviceMobile /> : <IconDeviceLaptop />}
      </IconTile>
      <div className="min-w-0 flex-1">
        <p id={nameId} className="flex flex-wrap items-center gap-x-2 font-semibold wrap-anywhere">
          {getDeviceName(session)}
          {session.isCurrent && <Badge variant="primary">This device</Badge>}
        </p>
        <p className="mt-0.5 flex flex-wrap gap-x-3 text-xs text-muted-foreground">
          {!session.isCurrent && <span>Active {formatRelativeTime(session.lastUsedAt, now)}</span>}
          <span>Logged in {formatDate(session.createdAt)}</span>
        </p>
      </div>
      <Button
        variant="outline"
        size="sm"
        aria-describedby={nameId}
        isLoading={deviceLogout.isPending}
        onClick={() => (session.isCurrent ? logOut() : deviceLogout.mutate(session.id))}
      >
        Log out
      </Button>
    </li>
  );
}

export function DevicesScreen(): ReactNode {
  const sessionsQuery = useDeviceSessions();
  return (
    <PageContainer>
      <PageHeader
        title="Signed-in Devices"
        description="If you do not recognize a device, log it out and change your password."
        backHref={paths.settings}
      />
      {sessionsQuery.data ? (
        <FocusGroup label="Devices">
          <Card className="px-2 py-1">
            <ul aria-label="Signed-in devices" className="divide-y">
              {sessionsQuery.data.map((session) => (
                <DeviceRow key={session.id} session={session} />
              ))}
            </ul>
          </Card>
        </FocusGroup>
      ) : (
        <QueryFallback query={sessionsQuery} loadingLabel="Loading devices..." />
      )}
    </PageContainer>
  );
}
