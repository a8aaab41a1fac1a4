"use client";

import { AlertDialog } from "@base-ui/react/alert-dialog";
import type { ReactNode } from "react";
import { Alert } from "./alert";
import { Button } from "./button";
import { DialogFooter, type DialogStateProps } from "./dialog";
import { useModalFlashArea } from "./flash-area";
import {
  BACKDROP_CLASS_NAME,
  DIALOG_DESCRIPTION_CLASS_NAME,
  DIALOG_POPUP_CLASS_NAME,
  DIALOG_TITLE_CLASS_NAME,
  DIALOG_VIEWPORT_CLASS_NAME,
} from "./overlay-styles";

interface ConfirmDialogProps extends DialogStateProps, Pick<AlertDialog.Popup.Props, "finalFocus"> {
  title: ReactNode;
  description: ReactNode;
  confirmLabel: string;
  cancelLabel?: string;
  /** The dialog stays open until the caller closes it. */
  onConfirm: () => void;
  isDestructive?: boolean;
  isLoading?: boolean;
  error?: string | null;
  children?: ReactNode;
}

export function ConfirmDialog({
  open,
  onOpenChange,
  title,
  description,
  confirmLabel,
  cancelLabel = "Cancel",
  onConfirm,
  isDestructive = false,
  isLoading = false,
  error,
  finalFocus,
  children,
}: ConfirmDialogProps): ReactNode {
  useModalFlashArea(open);
  return (
    <AlertDialog.Root open={open} onOpenChange={(isOpen) => onOpenChange(isOpen)}>
      <AlertDialog.Portal>
        <AlertDialog.Backdrop forceRender className={BACKDROP_CLASS_NAME} />
        <AlertDialog.Viewport className={DIALOG_VIEWPORT_CLASS_NAME}>
          <AlertDialog.Popup finalFocus={finalFocus} className={DIALOG_POPUP_CLASS_NAME}>
            <div>
              <AlertDialog.Title className={DIALOG_TITLE_CLASS_NAME}>{title}</AlertDialog.Title>
              <AlertDialog.Description className={DIALOG_DESCRIPTION_CLASS_NAME}>
                {description}
              </AlertDialog.Description>
            </div>
            {children}
            {error && <Alert variant="error">{error}</Alert>}
            <DialogFooter>
              <AlertDialog.Close render={<Button variant="outline" />}>
                {cancelLabel}
              </AlertDialog.Close>
              <Button
                variant={isDestructive ? "destructive" : "primary"}
                isLoading={isLoading}
                onClick={() => onConfirm()}
              >
                {confirmLabel}
              </Button>
            </DialogFooter>
          </AlertDialog.Popup>
        </AlertDialog.Viewport>
      </AlertDialog.Portal>
    </AlertDialog.Root>
  );
}
