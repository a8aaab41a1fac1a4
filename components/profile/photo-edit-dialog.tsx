"use client";

import { type ReactNode, useState } from "react";
import { Dialog, type DialogStateProps } from "@/components/ui/dialog";
import { DialogForm } from "@/components/ui/dialog-form";
import { findFieldError } from "@/components/ui/field-error";
import { TextField } from "@/components/ui/text-field";
import { PHOTO_CAPTION_MAX_LENGTH, PHOTO_LOCATION_MAX_LENGTH } from "@/lib/domain/profile";
import { useUpdatePhoto } from "@/lib/query/profile-photos";
import { type Photo, photoUpdateSchema } from "@/lib/schemas/photos";

function PhotoForm({ photo, onClose }: { photo: Photo; onClose: () => void }): ReactNode {
  const [caption, setCaption] = useState(photo.caption);
  const [location, setLocation] = useState(photo.location);
  const updatePhoto = useUpdatePhoto(photo.id);
  const { error } = photoUpdateSchema.safeParse({ caption, location });

  return (
    <DialogForm
      submitLabel="Save"
      isValid={!error}
      mutation={updatePhoto}
      onSubmit={() => updatePhoto.mutate({ caption, location }, { onSuccess: onClose })}
      onCancel={onClose}
    >
      <TextField
        isMultiline
        label="Caption"
        error={findFieldError(error, "caption")}
        maxLength={PHOTO_CAPTION_MAX_LENGTH}
        value={caption}
        onValueChange={setCaption}
      />
      <TextField
        label="Location"
        hint="Everyone who opens your profile can read this."
        error={findFieldError(error, "location")}
        maxLength={PHOTO_LOCATION_MAX_LENGTH}
        value={location}
        onValueChange={setLocation}
      />
    </DialogForm>
  );
}

interface PhotoEditDialogProps extends DialogStateProps {
  photo: Photo;
}

export function PhotoEditDialog({ photo, open, onOpenChange }: PhotoEditDialogProps): ReactNode {
  return (
    <Dialog open={open} onOpenChange={onOpenChange} title="Edit Photo">
      <PhotoForm photo={photo} onClose={() => onOpenChange(false)} />
    </Dialog>
  );
}
