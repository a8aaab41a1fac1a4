"use client";

import { Dialog as BaseDialog } from "@base-ui/react/dialog";
import type { ReactNode } from "react";
import { mergeClassNames } from "@/lib/client/class-names";
import { CloseButton } from "./close-button";
import { useModalFlashArea } from "./flash-area";
import {
  BACKDROP_CLASS_NAME,
  DIALOG_DESCRIPTION_CLASS_NAME,
  DIALOG_POPUP_CLASS_NAME,
  DIALOG_TITLE_CLASS_NAME,
  DIALOG_VIEWPORT_CLASS_NAME,
} from "./overlay-styles";

export interface DialogStateProps {
  open: boolean;
  onOpenChange: (open: boolean) => void;
}

interface DialogProps extends DialogStateProps, Pick<BaseDialog.Popup.Props, "initialFocus"> {
  title: ReactNode;
  description?: ReactNode;
  className?: string;
  /** Mounted only while the dialog is open, so its state resets on close. */
  children?: ReactNode;
}

export function Dialog({
  open,
  onOpenChange,
  title,
  description,
  className,
  children,
  ...popupProps
}: DialogProps): ReactNode {
  useModalFlashArea(open);
  return (
    <BaseDialog.Root open={open} onOpenChange={(isOpen) => onOpenChange(isOpen)}>
      <BaseDialog.Portal>
        <BaseDialog.Backdrop forceRender className={BACKDROP_CLASS_NAME} />
        <BaseDialog.Viewport className={DIALOG_VIEWPORT_CLASS_NAME}>
          <BaseDialog.Popup
            className={mergeClassNames(DIALOG_POPUP_CLASS_NAME, className)}
            {...popupProps}
          >
            <div>
              <BaseDialog.Title className={`${DIALOG_TITLE_CLASS_NAME} pr-8`}>
                {title}
              </BaseDialog.Title>
              {description && (
                <BaseDialog.Description className={DIALOG_DESCRIPTION_CLASS_NAME}>
                  {description}
                </BaseDialog.Description>
              )}
            </div>
            {children}
            <BaseDialog.Close render={<CloseButton className="absolute top-3.5 right-3" />} />
          </BaseDialog.Popup>
        </BaseDialog.Viewport>
      </BaseDialog.Portal>
    </BaseDialog.Root>
  );
}

/** Holds a dialog's buttons, with the main action last. They stack when they do not fit a row. */
export function DialogFooter({ children }: { children: ReactNode }): ReactNode {
  return (
    <div className="mt-2 flex flex-wrap-reverse justify-end gap-2 max-sm:*:flex-1">{children}</div>
  );
}
