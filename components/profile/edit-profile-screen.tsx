"use client";

import { useRouter } from "next/navigation";
import { type ReactNode, type SubmitEvent, useState } from "react";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { ErrorState } from "@/components/ui/error-state";
import { Field } from "@/components/ui/field";
import { findFieldError } from "@/components/ui/field-error";
import { FormSkeleton } from "@/components/ui/form-skeleton";
import { Input } from "@/components/ui/input";
import { PageContainer, PageHeader } from "@/components/ui/page-layout";
import { Skeleton } from "@/components/ui/skeleton";
import { TextField } from "@/components/ui/text-field";
import { useNavigateBack } from "@/hooks/use-navigate-back";
import { showFlash } from "@/lib/client/flash";
import { paths } from "@/lib/domain/paths";
import { BIO_MAX_LENGTH } from "@/lib/domain/profile";
import { useCurrentUser } from "@/lib/query/current-user";
import { useUpdateProfile } from "@/lib/query/profile-editing";
import { profileUpdateSchema } from "@/lib/schemas/profile-update";
import type { CurrentUser } from "@/lib/schemas/users";
import { EditableAvatar } from "./editable-avatar";
import { InterestsInput } from "./interests-input";

function ProfileForm({ user, onClose }: { user: CurrentUser; onClose: () => void }): ReactNode {
  const [userName, setUserName] = useState(user.userName);
  const [bio, setBio] = useState(user.bio);
  const [websiteUrl, setWebsiteUrl] = useState(user.websiteUrl ?? "");
  const [interests, setInterests] = useState(user.interests);
  const [isSubmitted, setIsSubmitted] = useState(false);
  const updateProfile = useUpdateProfile();
  const router = useRouter();

  const update = profileUpdateSchema.safeParse({
    userName,
    bio,
    websiteUrl: websiteUrl || null,
    interests,
  });
  const submittedError = isSubmitted ? update.error : undefined;

  function handleSubmit(event: SubmitEvent): void {
    event.preventDefault();
    setIsSubmitted(true);
    if (!update.success) return;
    updateProfile.mutate(update.data, {
      onSuccess: (savedUser) => {
        showFlash("success", "Profile Updated!");
        // The path of the previous page may hold the old user name.
        if (savedUser.userName === user.userName) onClose();
        else router.replace(paths.profile(user.id));
      },
    });
  }

  return (
    <form noValidate onSubmit={handleSubmit} className="flex flex-col gap-5">
      <TextField
        label="Name"
        error={findFieldError(submittedError, "userName")}
        autoComplete="nickname"
        value={userName}
        onValueChange={setUserName}
      />
      <TextField
        isMultiline
        label="Bio/Status"
        error={findFieldError(update.error, "bio")}
        maxLength={BIO_MAX_LENGTH}
        placeholder="Tell people a little about yourself."
        value={bio}
        onValueChange={setBio}
      />
      <Field
        label="Website/Link"
        hint="Include http:// or https://"
        error={findFieldError(submittedError, "websiteUrl")}
      >
        <Input
          type="url"
          autoComplete="url"
          placeholder="https://example.com"
          value={websiteUrl}
          onChange={(event) => setWebsiteUrl(event.target.value)}
        />
      </Field>
      <InterestsInput value={interests} onValueChange={setInterests} />
      {submittedError && <Alert variant="warning">Please correct the highlighted fields.</Alert>}
      {updateProfile.error && <Alert variant="error">{updateProfile.error.message}</Alert>}
      <div className="grid grid-cols-2 gap-2 sm:flex sm:justify-end">
        <Button variant="outline" onClick={onClose}>
          Cancel
        </Button>
        <Button type="submit" isLoading={updateProfile.isPending}>
          Save Changes
        </Button>
      </div>
    </form>
  );
}

export function EditProfileScreen(): ReactNode {
  const { data: user, isPending, error, refetch } = useCurrentUser();
  const navigateBack = useNavigateBack(user ? paths.profile(user.id) : paths.map);
  return (
    <PageContainer>
      <PageHeader title="Edit Profile" onBack={navigateBack} />
      {isPending && (
        <Card className="max-sm:pt-6">
          <Skeleton className="size-24 self-center rounded-full" />
          <FormSkeleton fieldCount={4} />
        </Card>
      )}
      {error && !user && <ErrorState message={error.message} onRetry={refetch} />}
      {user && (
        <Card className="max-sm:pt-6">
          <EditableAvatar user={user} screen="editProfile" />
          <ProfileForm user={user} onClose={navigateBack} />
        </Card>
      )}
    </PageContainer>
  );
}
