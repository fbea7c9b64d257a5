'use client';

import { useState } from 'react';

import { useQueryClient } from '@tanstack/react-query';
import { Controller, useWatch } from 'react-hook-form';

import { EVENT_LIMITS, type EventInput, type TeamEvent, eventSchema } from '@alumni/domain/events';
import { Button, ConfirmDialog, Dialog, Field, Input, Textarea } from '@alumni/ui';

import { useAccount } from '@/entities/accounts';
import { placeZoneQuery, useEditEvent, usePostEvent } from '@/entities/events';
import { PlacePicker } from '@/entities/places';
import { teamKey, useWorkspace } from '@/entities/workspace';
import { DraftForm, EditNotices, useOpenEdit } from '@/shared/form';
import { notify } from '@/shared/notify';

import { EVENT_SETS, EVENT_WORDING, previewEvent } from '../../model/event-clashes';
import { TITLE_PRESETS } from '../../model/event-options';
import { eventValues } from '../../model/event-values';
import { EventTimeFields } from '../EventTimeFields';

interface EventEditorDialogProps {
  /** The event to edit, which is live; without one, a new one is posted. */
  event?: TeamEvent;
  onSaved: (event: TeamEvent) => void;
  onClose: () => void;
}

export const EventEditorDialog = ({ event, onSaved, onClose }: EventEditorDialogProps) => {
  const client = useQueryClient();
  const teamId = useWorkspace().team.id;
  const [post, edit] = [usePostEvent(), useEditEvent()];
  const [answerPast, setAnswerPast] = useState<((isMeant: boolean) => void) | null>(null);

  const isMeant = async (values: EventInput) => {
    const { startsAt, overAt } = eventSchema.parse(values);
    if (overAt > new Date() || startsAt.toISOString() === event?.startsAt) return true;
    return new Promise<boolean>((resolve) => setAnswerPast(() => resolve)).finally(() =>
      setAnswerPast(null),
    );
  };

  const { form, formProps, errors, isSaving, noticeProps } = useOpenEdit({
    schema: eventSchema,
    saved: { values: eventValues(event), lastSaveId: event?.lastSaveId ?? null },
    sets: EVENT_SETS,
    draftOf: {
      accountId: useAccount()?.id ?? '',
      name: `event:${teamId}${event ? `/${event.id}` : ''}`,
      press: (event ? edit : post).press,
    },
    isMeant,
    send: ({ mine, saveId }) =>
      event
        ? edit.mutateAsync({ ...mine, eventId: event.id, sequence: event.sequence, saveId })
        : post.mutateAsync(mine),
    refetch: () => client.refetchQueries({ queryKey: teamKey(teamId, 'events'), type: 'active' }),
    onSaved: (saved) => {
      notify.success(event ? 'The event is saved.' : 'Your event is posted.');
      onSaved(saved);
    },
  });
  const { control, register, setValue } = form;
  const [placeId, description] = useWatch({ control, name: ['placeId', 'description'] });

  // The zone stays in sight and can be changed, so a look-up that fails needs no word.
  const presetZone = async (placeId: number) => {
    const zoneBefore = form.getValues('timezone');
    const { timezone } = await client.query(placeZoneQuery(placeId));
    const now = form.getValues();
    if (now.placeId === placeId && now.timezone === zoneBefore) setValue('timezone', timezone);
  };

  return (
    <Dialog open onOpenChange={onClose} title={event ? 'Edit Event' : 'Post Event'}>
      <DraftForm
        {...formProps}
        errors={errors}
        submitLabel={event ? 'Save' : 'Post Event'}
        isSubmitting={isSaving}
        onCancel={onClose}
      >
        <EditNotices {...noticeProps} wording={EVENT_WORDING} preview={previewEvent} />
        <Field label="Title" required error={errors.title?.message}>
          <Input autoFocus {...register('title')} />
        </Field>
        {!event && (
          <div role="group" aria-label="Suggested titles" className="flex flex-wrap gap-1.5">
            {TITLE_PRESETS.map((title) => (
              <Button
                key={title}
                variant="outline"
                size="sm"
                className="border-ink/25 px-2 text-xs"
                onClick={() => setValue('title', title, { shouldValidate: true })}
              >
                {title}
              </Button>
            ))}
          </div>
        )}
        <Field label="Venue" error={errors.venue?.message}>
          <Input {...register('venue')} />
        </Field>
        <Field
          label="Location"
          required
          hint="Pick the city, and the event appears on the team map."
          error={errors.location?.message}
        >
          <Controller
            control={control}
            name="location"
            render={({ field }) => (
              <PlacePicker
                {...field}
                value={{ text: field.value, placeId: placeId ?? null }}
                onChange={(place) => {
                  setValue('placeId', place.placeId);
                  field.onChange(place.text);
                  if (place.placeId !== null) presetZone(place.placeId).catch(() => undefined);
                }}
              />
            )}
          />
        </Field>
        <EventTimeFields form={form} />
        <Field
          label="Description"
          error={errors.description?.message}
          counter={{ length: description?.length ?? 0, max: EVENT_LIMITS.description }}
        >
          <Textarea rows={3} {...register('description')} />
        </Field>
        {event && event.attendeeCount > 0 && (
          <p className="text-subtle">
            RSVPs are kept. Attendees get an email if the time or place changes.
          </p>
        )}
      </DraftForm>
      {answerPast && (
        <ConfirmDialog
          open
          onOpenChange={() => answerPast(false)}
          title="A Past Date?"
          description="That date has already passed, so the event will be listed under Past Events and take no RSVPs."
          confirmLabel="Keep That Date"
          onConfirm={() => answerPast(true)}
        />
      )}
    </Dialog>
  );
};
