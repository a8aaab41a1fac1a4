"use client";

import { IconRefresh, IconSearch, IconUserPlus, IconUsers } from "@tabler/icons-react";
import { type ReactNode, useState } from "react";
import { ReportDialog } from "@/components/reports/report-dialog";
import { ButtonLink } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { FocusGroup } from "@/components/ui/focus-group";
import { IconButton } from "@/components/ui/icon-button";
import { PageContainer, PageHeader } from "@/components/ui/page-layout";
import { useCurrentTime } from "@/hooks/use-current-time";
import { paths } from "@/lib/domain/paths";
import { useCurrentUser } from "@/lib/query/current-user";
import {
  useIncomingFriendRequests,
  useOutgoingFriendRequests,
  useRefreshFriendRequests,
} from "@/lib/query/friend-requests";
import type { IncomingFriendRequest } from "@/lib/schemas/friends";
import { IncomingRequestRow, OutgoingRequestRow } from "./friend-request-rows";
import { PersonListQuery } from "./person-list-query";

export function FriendRequestsScreen(): ReactNode {
  const { data: currentUser } = useCurrentUser();
  const incomingQuery = useIncomingFriendRequests();
  const outgoingQuery = useOutgoingFriendRequests();
  const refreshRequests = useRefreshFriendRequests();
  const currentTime = useCurrentTime();
  // The dialog is outside the row, which its sender can remove by cancelling or blocking.
  const [reportedRequest, setReportedRequest] = useState<IncomingFriendRequest | null>(null);

  return (
    <PageContainer>
      <PageHeader
        title="Friend Requests"
        description="Accept an Ice Breaker to start chatting."
        actions={
          <IconButton
            variant="outline"
            label="Refresh"
            isLoading={incomingQuery.isRefetching}
            onClick={refreshRequests}
          >
            <IconRefresh aria-hidden />
          </IconButton>
        }
      />
      <div className="grid grid-cols-2 gap-2 sm:flex">
        <ButtonLink variant="secondary" href={paths.friends(currentUser?.id ?? "")}>
          <IconUsers aria-hidden />
          My Friends
        </ButtonLink>
        <ButtonLink variant="secondary" href={paths.peopleSearch}>
          <IconSearch aria-hidden />
          Find People
        </ButtonLink>
      </div>
      <FocusGroup label="Requests" className="flex flex-col gap-[inherit]">
        <PersonListQuery
          query={incomingQuery}
          loadingLabel="Loading friend requests..."
          emptyState={
            <EmptyState
              icon={<IconUserPlus />}
              title="No New Friend Requests"
              description="When someone sends you an Ice Breaker, it appears here."
            />
          }
        >
          {(requests) => (
            <ul aria-label="Received requests" className="divide-y">
              {requests.map((request) => (
                <IncomingRequestRow
                  key={request.id}
                  request={request}
                  currentTime={currentTime}
                  onReport={() => setReportedRequest(request)}
                />
              ))}
            </ul>
          )}
        </PersonListQuery>
        {incomingQuery.data && (
          <PersonListQuery
            query={outgoingQuery}
            loadingLabel="Loading sent requests..."
            emptyState={null}
          >
            {(requests) => (
              <>
                <h2 className="px-2 pt-2 text-base font-semibold">
                  Sent Requests ({requests.length})
                </h2>
                <ul aria-label="Sent requests">
                  {requests.map((request) => (
                    <OutgoingRequestRow
                      key={request.id}
                      request={request}
                      currentTime={currentTime}
                    />
                  ))}
                </ul>
              </>
            )}
          </PersonListQuery>
        )}
      </FocusGroup>
      {reportedRequest && (
        <ReportDialog
          user={reportedRequest.sender}
          target={{ kind: "FRIEND_REQUEST", id: reportedRequest.id }}
          open
          onOpenChange={() => setReportedRequest(null)}
        />
      )}
    </PageContainer>
  );
}
