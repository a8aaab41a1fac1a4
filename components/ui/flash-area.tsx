import { type ComponentProps, type ReactNode, useLayoutEffect, useRef } from "react";
import { mergeClassNames } from "@/lib/client/class-names";
import { type FlashLayout, registerFlashArea, VIEWPORT_FLASH_AREA } from "@/lib/client/flash-area";

interface FlashAreaProps extends ComponentProps<"div"> {
  layout: FlashLayout;
}

/** Shows flash messages in this element, on a screen that has controls at its bottom edge. */
export function FlashArea({ layout, className, ...props }: FlashAreaProps): ReactNode {
  const elementRef = useRef<HTMLDivElement>(null);
  useLayoutEffect(() => {
    if (elementRef.current) return registerFlashArea({ layout, element: elementRef.current });
  }, [layout]);
  return (
    <div
      ref={elementRef}
      className={mergeClassNames(
        "transition-[padding] duration-300",
        layout === "top-bar" && "pt-(--flash-height)",
        layout === "bottom-bar" && "pb-(--flash-height)",
        className,
      )}
      {...props}
    />
  );
}

/** A modal covers the screen's FlashArea, so the viewport replaces that area while `isOpen`. */
export function useModalFlashArea(isOpen: boolean): void {
  useLayoutEffect(() => {
    if (isOpen) return registerFlashArea(VIEWPORT_FLASH_AREA);
  }, [isOpen]);
}
