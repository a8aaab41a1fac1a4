"use client";

import { IconLayoutSidebarLeftCollapse, IconLayoutSidebarLeftExpand } from "@tabler/icons-react";
import { usePathname } from "next/navigation";
import { type ReactNode, useState } from "react";
import { ButtonLink } from "@/components/ui/button";
import { IconButton } from "@/components/ui/icon-button";
import { type SettingsPage, settingsPages } from "./settings-pages";

const SECTIONS = [
  { title: "Account", pages: [settingsPages.email, settingsPages.password, settingsPages.devices] },
  {
    title: "Location & Privacy",
    pages: [settingsPages.location, settingsPages.privacyGeofences, settingsPages.blockedUsers],
  },
  { title: "Support", pages: [settingsPages.helpCenter] },
];

function SidebarLink({ page: { label, href, Icon } }: { page: SettingsPage }): ReactNode {
  const pathname = usePathname();
  return (
    <ButtonLink
      href={href}
      variant="ghost"
      title={label}
      aria-current={pathname === href ? "page" : undefined}
      className="w-full justify-start gap-2.5 px-3 aria-[current]:bg-primary/15 aria-[current]:text-primary-text"
    >
      <Icon aria-hidden />
      <span className="group-data-[collapsed=true]:sr-only">{label}</span>
    </ButtonLink>
  );
}

/** Hidden on narrow screens, where the Settings page itself is the list of sections. */
export function SettingsSidebar(): ReactNode {
  const [isCollapsed, setIsCollapsed] = useState(false);
  return (
    <div
      data-collapsed={isCollapsed}
      className="group w-60 shrink-0 border-r bg-sidebar data-[collapsed=true]:w-auto max-md:hidden"
    >
      <nav
        aria-label="Settings"
        className="sticky top-(--top-bar-height) flex h-[calc(100dvh-var(--top-bar-height))] flex-col gap-4 overflow-y-auto p-3 pb-flash-3"
      >
        <div className="grid grid-cols-[1fr_auto] items-center justify-items-center gap-0.5 group-data-[collapsed=true]:grid-cols-1">
          <SidebarLink page={settingsPages.overview} />
          <IconButton
            label={isCollapsed ? "Expand sidebar" : "Collapse sidebar"}
            className="text-muted-foreground"
            onClick={() => setIsCollapsed(!isCollapsed)}
          >
            {isCollapsed ? (
              <IconLayoutSidebarLeftExpand aria-hidden />
            ) : (
              <IconLayoutSidebarLeftCollapse aria-hidden />
            )}
          </IconButton>
        </div>
        {SECTIONS.map(({ title, pages }) => (
          <div key={title} role="group" aria-label={title} className="flex flex-col gap-0.5">
            <p className="px-3 pb-1 text-xs font-medium text-muted-foreground group-data-[collapsed=true]:hidden">
              {title}
            </p>
            {pages.map((page) => (
              <SidebarLink key={page.href} page={page} />
            ))}
          </div>
        ))}
      </nav>
    </div>
  );
}
