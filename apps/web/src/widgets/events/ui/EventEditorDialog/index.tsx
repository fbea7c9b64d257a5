'use client';

import { Controller, useWatch } from 'react-hook-form';

import { EVENT_LIMITS, type EventInput, type TeamEvent, eventSchema } from '@alumni/domain/events';
import { Button, Dialog, Field, Input, Select, Textarea } from '@alumni/ui';

import { useOwnDraft } from '@/entities/accounts';
import { usePostEvent } from '@/entities/events';
import { PlacePicker } from '@/entities/places';
import { useWorkspace } from '@/entities/workspace';
import { DraftForm, useSchemaForm } from '@/shared/form';

import { TIME_FIELDS, TITLE_PRESETS, ZONE_OPTIONS } from '../../model/event-options';

const BLANK: EventInput = {
  title: '',
  venue: '',
  location: '',
  placeId: null,
  description: '',
  date: '',
  hour: 12,
  minute: 0,
  period: 'PM',
  timezone: 'EST',
};

interface EventEditorDialogProps {
  onPosted: (event: TeamEvent) => void;
  onClose: () => void;
}

export const EventEditorDialog = ({ onPosted, onClose }: EventEditorDialogProps) => {
  const create = usePostEvent();
  const { form, formProps, errors, isSubmitting } = useSchemaForm({
    schema: eventSchema,
    defaultValues: BLANK,
    onSubmit: async (values) => {
      const event = await create.mutateAsync(values);
      draft.clear();
      onPosted(event);
    },
  });
  const draft = useOwnDraft(form, { name: `event:${useWorkspace().team.id}`, press: create.press });
  const { control, register, setValue } = form;
  const [placeId, description] = useWatch({ control, name: ['placeId', 'description'] });

  return (
    <Dialog open onOpenChange={onClose} title="Post Event">
      <DraftForm
        {...formProps}
        draft={draft}
        errors={errors}
        submitLabel="Post Event"
        isSubmitting={isSubmitting}
        onCancel={onClose}
      >
        <Field label="Title" required error={errors.title?.message}>
          <Input autoFocus {...register('title')} />
        </Field>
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
                }}
              />
            )}
          />
        </Field>
        <div className="grid gap-4 sm:grid-cols-2">
          <Field label="Date" required error={errors.date?.message}>
            <Input type="date" {...register('date')} />
          </Field>
          <Field label="Time zone" required>
            <Controller
              control={control}
              name="timezone"
              render={({ field }) => <Select {...field} options={ZONE_OPTIONS} />}
            />
          </Field>
        </div>
        <div className="grid grid-cols-3 gap-4">
          {TIME_FIELDS.map(({ name, label, options }) => (
            <Field key={name} label={label} required>
              <Controller
                control={control}
                name={name}
                rules={{ deps: 'date' }}
                render={({ field }) => <Select<string | number> {...field} options={options} />}
              />
            </Field>
          ))}
        </div>
        <Field
          label="Description"
          error={errors.description?.message}
          counter={{ length: description?.length ?? 0, max: EVENT_LIMITS.description }}
        >
          <Textarea rows={3} {...register('description')} />
        </Field>
      </DraftForm>
    </Dialog>
  );
};
