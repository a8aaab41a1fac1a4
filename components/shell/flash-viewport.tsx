import { IconAlertCircle, IconCircleCheck, IconInfoCircle } from "@tabler/icons-react";
import { type ReactNode, useRef, useSyncExternalStore } from "react";
import type { FlashKind } from "@/lib/client/flash";
import { flashPlacementStore } from "@/lib/client/flash-area";
import { useFlashHeight } from "./use-flash-height";

export const FLASH_ICONS: Record<FlashKind, ReactNode> = {
  success: <IconCircleCheck aria-hidden className="size-4.5 shrink-0 text-primary-text" />,
  info: <IconInfoCircle aria-hidden className="size-4.5 shrink-0 text-muted-foreground" />,
  error: <IconAlertCircle aria-hidden className="size-4.5 shrink-0 text-destructive" />,
};

/** Covers the screen's FlashArea, or else the viewport. Presses pass through all but the bar. */
export function FlashViewport({ children }: { children: ReactNode }): ReactNode {
  const { subscribe, getValue } = flashPlacementStore;
  const { layout, element, bounds } = useSyncExternalStore(subscribe, getValue);
  const containerRef = useRef<HTMLDivElement>(null);
  const height = useFlashHeight(containerRef, element);
  return (
    <div
      ref={containerRef}
      data-flash-layout={layout}
      style={bounds}
      className={`${element ? "@container" : "@container/page"} pointer-events-none fixed top-0 left-0 z-60 flex h-(--viewport-height) w-full flex-col overflow-clip data-[flash-layout=bottom-bar]:justify-end`}
    >
      {/* A pointer over a toast would pause its timer. */}
      <div className="**:pointer-events-none!">{children}</div>

      <div style={{ height }} className="pointer-events-auto absolute w-full @7xl/page:hidden" />
    </div>
  );
}
