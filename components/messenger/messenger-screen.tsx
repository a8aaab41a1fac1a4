"use client";

import { IconMessages } from "@tabler/icons-react";
import { usePathname } from "next/navigation";
import type { ReactNode } from "react";
import { getButtonClassName } from "@/components/ui/button";
import { EmptyState } from "@/components/ui/empty-state";
import { FlashArea } from "@/components/ui/flash-area";
import { ViewportPage } from "@/components/ui/page-layout";
import { mergeClassNames } from "@/lib/client/class-names";
import { type MessengerView, parseMessengerPath } from "@/lib/domain/messenger-view";
import { paths } from "@/lib/domain/paths";
import { ComposePane } from "./compose-pane";
import { ConversationListPane } from "./conversation-list-pane";
import { ConversationPane } from "./conversation-pane";
import { MessengerBanners } from "./messenger-banners";
import { MessengerLink } from "./messenger-link";
import { RateLimitDialog } from "./rate-limit-dialog";

function DetailPane({ view }: { view: MessengerView }): ReactNode {
  if (view === "compose") return <ComposePane />;
  if (typeof view === "number") return <ConversationPane key={view} conversationId={view} />;
  return (
    <FlashArea layout="top-bar" className="my-16 flex flex-1">
      <EmptyState
        icon={<IconMessages />}
        title="Select a conversation or start a new one."
        className="flex-1 border-0"
        action={
          <MessengerLink href={paths.compose} className={getButtonClassName()}>
            Start New Chat
          </MessengerLink>
        }
      />
    </FlashArea>
  );
}

export function MessengerScreen(): ReactNode {
  const view = parseMessengerPath(usePathname()) ?? "list";
  return (
    <ViewportPage className="justify-center md:p-4 lg:p-6">
      <div className="relative flex w-full max-w-6xl min-w-0 flex-col overflow-clip md:rounded-xl md:bg-card md:shadow-xs md:ring-1 md:ring-foreground/10">
        <h1 className="sr-only">Messenger</h1>
        <MessengerBanners />
        <div className="flex min-h-0 flex-1">
          <ConversationListPane
            openConversationId={typeof view === "number" ? view : null}
            className={view === "list" ? undefined : "max-md:hidden"}
          />
          <div
            className={mergeClassNames(
              "flex min-w-0 flex-1 flex-col",
              view === "list" && "max-md:hidden",
            )}
          >
            <DetailPane view={view} />
          </div>
        </div>
      </div>
      <RateLimitDialog />
    </ViewportPage>
  );
}
