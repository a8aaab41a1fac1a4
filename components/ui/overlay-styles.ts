export const BACKDROP_CLASS_NAME =
  "fixed inset-0 z-50 bg-black/30 backdrop-blur-xs transition-opacity duration-150 data-ending-style:opacity-0 data-starting-style:opacity-0 dark:bg-black/55";

/**
 * Centers a dialog above the on-screen keyboard and the flash bar. At the bottom edge, its buttons
 * would lie over the map's controls, and a double tap on World would confirm the dialog.
 */
export const DIALOG_VIEWPORT_CLASS_NAME =
  "fixed inset-x-0 top-0 z-50 flex h-(--viewport-height) flex-col items-center p-3 before:flex-1 after:min-h-(--flash-height) after:flex-1";

export const POPUP_CLASS_NAME =
  "rounded-xl bg-popover text-foreground shadow-lg ring-1 ring-foreground/10 outline-none transition-[opacity,scale] duration-150 data-ending-style:scale-95 data-ending-style:opacity-0 data-starting-style:scale-95 data-starting-style:opacity-0";

export const DIALOG_POPUP_CLASS_NAME = `${POPUP_CLASS_NAME} relative flex max-h-full w-full max-w-md flex-col gap-4 overflow-y-auto overscroll-contain px-5 pt-6 pb-5 sm:p-6`;

export const DIALOG_TITLE_CLASS_NAME =
  "text-lg leading-snug font-semibold tracking-tight wrap-anywhere";

export const DIALOG_DESCRIPTION_CLASS_NAME = "mt-1 text-muted-foreground wrap-anywhere";
