"use client";

import { Dialog } from "@base-ui/react/dialog";
import { IconChevronLeft, IconChevronRight, IconMapPin, IconX } from "@tabler/icons-react";
import { type KeyboardEvent, type PointerEvent, type ReactNode, useRef } from "react";
import { Button } from "@/components/ui/button";
import { FlashArea } from "@/components/ui/flash-area";
import { IconButton } from "@/components/ui/icon-button";
import type { Photo } from "@/lib/schemas/photos";
import { PhotoImage } from "./photo-image";

const MIN_SWIPE_DISTANCE_PX = 50;
const STEP_BUTTON_CLASS_NAME = "absolute top-1/2 -translate-y-1/2 rounded-full bg-background/70";

interface PhotoLightboxProps {
  photos: Photo[];
  photo: Photo;
  /** Receives null to close the lightbox. */
  onPhotoChange: (photoId: number | null) => void;
  menu: ReactNode;
}

export function PhotoLightbox({
  photos,
  photo,
  onPhotoChange,
  menu,
}: PhotoLightboxProps): ReactNode {
  const popupRef = useRef<HTMLDivElement>(null);
  const swipeStartXRef = useRef(0);
  const index = photos.indexOf(photo);

  function showAdjacentPhoto(offset: 1 | -1): void {
    onPhotoChange(photos.at((index + offset) % photos.length)?.id ?? null);
  }

  function handleKeyDown({ key, target, currentTarget }: KeyboardEvent): void {
    // Events of the menu and its dialogs also bubble here, through their portals.
    if (!currentTarget.contains(target as Node)) return;
    if (key === "ArrowLeft") showAdjacentPhoto(-1);
    if (key === "ArrowRight") showAdjacentPhoto(1);
  }

  function handlePointerUp({ clientX }: PointerEvent): void {
    const distance = clientX - swipeStartXRef.current;
    if (Math.abs(distance) >= MIN_SWIPE_DISTANCE_PX) showAdjacentPhoto(distance < 0 ? 1 : -1);
  }

  return (
    <Dialog.Root open onOpenChange={() => onPhotoChange(null)}>
      <Dialog.Portal>
        <Dialog.Popup
          ref={popupRef}
          initialFocus={popupRef}
          onKeyDown={handleKeyDown}
          className="dark fixed inset-0 z-50 flex flex-col bg-background pt-[env(safe-area-inset-top)] text-foreground outline-none"
        >
          <div className="flex items-center gap-1 p-2 pl-4">
            <Dialog.Title aria-live="polite" className="flex-1 font-medium tabular-nums">
              Photo {index + 1} of {photos.length}
            </Dialog.Title>
            {menu}
            <Dialog.Close aria-label="Close" render={<Button variant="ghost" size="icon" />}>
              <IconX aria-hidden />
            </Dialog.Close>
          </div>
          <FlashArea
            layout="top-bar"
            className="relative flex min-h-0 flex-1 touch-pan-y touch-pinch-zoom select-none"
            onPointerDown={({ clientX }) => (swipeStartXRef.current = clientX)}
            onPointerUp={handlePointerUp}
          >
            <PhotoImage
              key={photo.id}
              src={photo.url}
              alt={`Photo ${index + 1}`}
              className="size-full object-scale-down"
            />
            {photos.length > 1 && (
              <>
                <IconButton
                  variant="secondary"
                  label="Previous photo"
                  className={`${STEP_BUTTON_CLASS_NAME} left-2`}
                  onClick={() => showAdjacentPhoto(-1)}
                >
                  <IconChevronLeft aria-hidden />
                </IconButton>
                <IconButton
                  variant="secondary"
                  label="Next photo"
                  className={`${STEP_BUTTON_CLASS_NAME} right-2`}
                  onClick={() => showAdjacentPhoto(1)}
                >
                  <IconChevronRight aria-hidden />
                </IconButton>
              </>
            )}
          </FlashArea>
          <div className="mx-auto min-h-20 max-w-xl space-y-1 px-4 pt-4 pb-safe-4 text-center wrap-anywhere">
            <p dir="auto">{photo.caption}</p>
            {photo.location && (
              <p className="text-muted-foreground">
                <IconMapPin aria-hidden className="mr-1 inline size-4 align-text-bottom" />
                <bdi>{photo.location}</bdi>
              </p>
            )}
          </div>
        </Dialog.Popup>
      </Dialog.Portal>
    </Dialog.Root>
  );
}
