import { gooeyToast, GooeyToaster } from "goey-toast";
import "goey-toast/styles.css";
import { useTheme } from "next-themes";
import { type ReactNode, useEffect, useSyncExternalStore } from "react";
import { pendingFlashStore } from "@/lib/client/flash";
import { flashPlacementStore } from "@/lib/client/flash-area";
import { FLASH_ICONS, FlashViewport } from "./flash-viewport";

const MAX_VISIBLE_COUNT = 2;
/** A shorter area shows one message at a time. */
const MIN_STACK_HEIGHT_PIXELS = 160;

/** The library's pill fits one line, so the content draws a surface that grows with the text. */
const CLASS_NAMES = {
  wrapper: "w-[100cqw]! font-sans!",
  content: "max-h-none! w-auto! overflow-visible! p-0! [clip-path:none]! flow-root",
  header: "dark flash flex!",
  title: "p-0! text-left text-sm! font-medium! whitespace-normal! text-foreground!",
};

function showPendingFlashes(): void {
  const flashes = pendingFlashStore.getValue();
  if (flashes.length === 0) return;
  pendingFlashStore.setValue([]);
  for (const { kind, text, durationMs } of flashes) {
    // With the text as the id, a repeated message is shown once.
    gooeyToast[kind](text, {
      id: text,
      duration: durationMs,
      icon: FLASH_ICONS[kind],
      fillColor: "transparent",
      classNames: CLASS_NAMES,
      showTimestamp: false,
    });
  }
}

export function FlashToaster(): ReactNode {
  const { resolvedTheme } = useTheme();
  const { subscribe, getValue } = flashPlacementStore;
  const { layout, bounds } = useSyncExternalStore(subscribe, getValue);
  const canStack = !bounds || bounds.height >= MIN_STACK_HEIGHT_PIXELS;
  useEffect(() => {
    showPendingFlashes();
    return pendingFlashStore.subscribe(showPendingFlashes);
  }, []);

  return (
    <FlashViewport>
      {/* Contains the library's fixed list, and cancels its offset, which is constant on phones. */}
      <div className="absolute -inset-[16px] contain-layout">
        <GooeyToaster
          position={layout === "bottom-bar" ? "bottom-left" : "top-left"}
          offset={16}
          gap={1}
          expand
          spring={false}
          visibleToasts={canStack ? MAX_VISIBLE_COUNT : 1}
          maxQueue={MAX_VISIBLE_COUNT}
          theme={resolvedTheme === "dark" ? "dark" : "light"}
        />
      </div>
    </FlashViewport>
  );
}
