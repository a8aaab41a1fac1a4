"use client";

import { Drawer } from "@base-ui/react/drawer";
import type { ReactNode } from "react";
import { mergeClassNames } from "@/lib/client/class-names";
import { CloseButton } from "./close-button";
import type { DialogStateProps } from "./dialog";
import { useModalFlashArea } from "./flash-area";
import { BACKDROP_CLASS_NAME, DIALOG_TITLE_CLASS_NAME } from "./overlay-styles";

interface SheetProps extends DialogStateProps {
  title: ReactNode;
  className?: string;
  children: ReactNode;
}

/** A modal panel at the bottom edge, which a downward swipe dismisses. */
export function Sheet({ open, onOpenChange, title, className, children }: SheetProps): ReactNode {
  useModalFlashArea(open);
  return (
    <Drawer.Root open={open} onOpenChange={(isOpen) => onOpenChange(isOpen)}>
      <Drawer.Portal>
        <Drawer.Backdrop className={BACKDROP_CLASS_NAME} />
        <Drawer.Viewport className="fixed inset-x-0 top-0 z-50 flex h-(--viewport-height) items-end justify-center">
          <Drawer.Popup
            className={mergeClassNames(
              "relative flex max-h-[88%] w-full max-w-xl translate-y-(--drawer-swipe-movement-y) flex-col rounded-t-2xl bg-popover shadow-lg ring-1 ring-foreground/10 transition-transform duration-200 outline-none data-ending-style:translate-y-full data-starting-style:translate-y-full data-swiping:duration-0",
              className,
            )}
          >
            <div aria-hidden className="mx-auto mt-2 h-1 w-10 shrink-0 rounded-full bg-input" />
            <Drawer.Title className={`${DIALOG_TITLE_CLASS_NAME} py-3 pr-14 pl-4`}>
              {title}
            </Drawer.Title>
            <Drawer.Content className="flex min-h-0 flex-1 flex-col gap-3 overflow-y-auto overscroll-contain px-4 pt-1 pb-flash-32">
              {children}
            </Drawer.Content>
            <Drawer.Close render={<CloseButton className="absolute top-3.5 right-3" />} />
          </Drawer.Popup>
        </Drawer.Viewport>
      </Drawer.Portal>
    </Drawer.Root>
  );
}
