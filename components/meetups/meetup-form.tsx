import { type ReactNode, type SubmitEvent, useState } from "react";
import { flushSync } from "react-dom";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { Card } from "@/components/ui/card";
import { Field } from "@/components/ui/field";
import { findFieldError } from "@/components/ui/field-error";
import { Input } from "@/components/ui/input";
import { createLazyComponent } from "@/components/ui/lazy-component";
import { Skeleton } from "@/components/ui/skeleton";
import { TextField } from "@/components/ui/text-field";
import { useCurrentTime } from "@/hooks/use-current-time";
import { formatDateTimeInput } from "@/lib/domain/date-format";
import {
  findStartTimeError,
  getMeetupLocation,
  MAX_MEETUP_CAPACITY,
  MAX_MEETUP_LEAD_DAY_COUNT,
  MEETUP_DESCRIPTION_MAX_LENGTH,
  MEETUP_TITLE_MAX_LENGTH,
  MIN_MEETUP_CAPACITY,
} from "@/lib/domain/meetups";
import { DAY_MS } from "@/lib/domain/time";
import type { SaveMeetupMutation } from "@/lib/query/meetup-changes";
import { type Meetup, newMeetupSchema } from "@/lib/schemas/meetups";

const PinPicker = createLazyComponent(
  async () => (await import("./pin-picker")).PinPicker,
  <Skeleton className="h-91 rounded-lg sm:h-114" />,
);

const DEFAULT_CAPACITY = 8;

interface MeetupFormProps {
  /** The meetup to edit. Without it the form starts empty. */
  meetup?: Meetup;
  mutation: SaveMeetupMutation;
  onSave: (meetup: Meetup) => void;
  onCancel: () => void;
}

interface InputProps {
  value: string;
  onValueChange: (value: string) => void;
}

/** An unedited input keeps the saved time, whose seconds and UTC offset the input cannot hold. */
function parseStartTime(inputValue: string, savedStartsAt: string | undefined): string {
  if (savedStartsAt && inputValue === formatDateTimeInput(savedStartsAt)) return savedStartsAt;
  return Number.isNaN(Date.parse(inputValue)) ? "" : new Date(inputValue).toISOString();
}

export function MeetupForm({ meetup, mutation, onSave, onCancel }: MeetupFormProps): ReactNode {
  const now = useCurrentTime();
  const [values, setValues] = useState({
    title: meetup?.title ?? "",
    description: meetup?.description ?? "",
    venueName: meetup?.venueName ?? "",
    startsAt: meetup ? formatDateTimeInput(meetup.startsAt) : "",
    maxAttendeeCount: String(meetup?.maxAttendeeCount ?? DEFAULT_CAPACITY),
  });
  const [location, setLocation] = useState(meetup ? getMeetupLocation(meetup) : null);
  const [isSubmitted, setIsSubmitted] = useState(false);

  const startsAt = parseStartTime(values.startsAt, meetup?.startsAt);
  const startTimeError =
    startsAt && startsAt !== meetup?.startsAt ? findStartTimeError(startsAt, now) : undefined;
  const result = newMeetupSchema.safeParse({
    ...values,
    startsAt,
    latitude: location?.[0],
    longitude: location?.[1],
    maxAttendeeCount: Number(values.maxAttendeeCount),
  });
  const submittedError = isSubmitted ? result.error : undefined;

  function getInputProps(name: keyof typeof values): InputProps {
    return {
      value: values[name],
      onValueChange: (value) => setValues({ ...values, [name]: value }),
    };
  }

  function handleSubmit(event: SubmitEvent<HTMLFormElement>): void {
    event.preventDefault();
    flushSync(() => setIsSubmitted(true));
    if (result.success && !startTimeError) mutation.mutate(result.data, { onSuccess: onSave });
    else event.currentTarget.querySelector<HTMLElement>("[aria-invalid=true]")?.focus();
  }

  return (
    <Card>
      <form noValidate onSubmit={handleSubmit} className="flex flex-col gap-5">
        <TextField
          label="Title"
          error={findFieldError(submittedError, "title")}
          maxLength={MEETUP_TITLE_MAX_LENGTH}
          placeholder="Coffee and board games"
          {...getInputProps("title")}
        />
        <div className="grid gap-5 sm:grid-cols-2">
          <Field
            label="Date and time"
            hint={`In your time zone, within the next ${MAX_MEETUP_LEAD_DAY_COUNT} days.`}
            error={startTimeError ?? findFieldError(submittedError, "startsAt")}
          >
            <Input
              type="datetime-local"
              min={formatDateTimeInput(now)}
              max={formatDateTimeInput(now + MAX_MEETUP_LEAD_DAY_COUNT * DAY_MS)}
              {...getInputProps("startsAt")}
            />
          </Field>
          <Field
            label="Group size"
            hint={`Up to ${MAX_MEETUP_CAPACITY} people, including you.`}
            error={findFieldError(submittedError, "maxAttendeeCount")}
          >
            <Input
              type="number"
              inputMode="numeric"
              min={MIN_MEETUP_CAPACITY}
              max={MAX_MEETUP_CAPACITY}
              {...getInputProps("maxAttendeeCount")}
            />
          </Field>
        </div>
        <fieldset className="flex min-w-0 flex-col gap-2">
          <legend className="mb-1.5 font-medium">Meeting point</legend>
          <PinPicker value={location} onValueChange={setLocation} />
          {isSubmitted && !location && (
            <p role="alert" className="text-destructive">
              Please pin the meeting point on the map.
            </p>
          )}
        </fieldset>
        <TextField
          label="Place name (optional)"
          error={findFieldError(result.error, "venueName")}
          placeholder="The café by the fountain"
          {...getInputProps("venueName")}
        />
        <TextField
          isMultiline
          label="Details (optional)"
          error={findFieldError(result.error, "description")}
          maxLength={MEETUP_DESCRIPTION_MAX_LENGTH}
          placeholder="What’s the plan, and how will people recognize you?"
          {...getInputProps("description")}
        />
        {isSubmitted && (result.error || startTimeError) && (
          <Alert variant="warning">Please correct the highlighted fields.</Alert>
        )}
        {mutation.error && <Alert variant="error">{mutation.error.message}</Alert>}
        <div className="grid grid-cols-2 gap-2 sm:flex sm:justify-end">
          <Button variant="outline" onClick={onCancel}>
            Discard
          </Button>
          {/* It stays busy until the next page has loaded, which prevents a duplicate. */}
          <Button type="submit" isLoading={mutation.isPending || mutation.isSuccess}>
            {meetup ? "Save Changes" : "Create Meetup"}
          </Button>
        </div>
      </form>
    </Card>
  );
}
