'use client';

import { useMemo, useState } from 'react';

import { useQuery } from '@tanstack/react-query';
import { Controller, useWatch } from 'react-hook-form';

import { AppError } from '@alumni/domain/errors';
import {
  DEFAULT_NOTE,
  INVITATION_LIMITS,
  invitationOptionsSchema,
  readPastedPeople,
} from '@alumni/domain/invitations';
import type { MemberType } from '@alumni/domain/members';
import { type RosterSelection, WHOLE_ROSTER } from '@alumni/domain/roster';
import { countOf } from '@alumni/domain/text';
import { ChoiceGroup, Dialog, Field, Textarea } from '@alumni/ui';

import { useOwnDraft } from '@/entities/accounts';
import { sendPreviewQuery, useSendInvitations } from '@/entities/invitations';
import { useWorkspace } from '@/entities/workspace';
import { DraftForm, useSchemaForm } from '@/shared/form';
import { useDebouncedValue } from '@/shared/hooks';

import { announceSent } from '../../model/announce-sent';
import { LetterPreview } from '../LetterPreview';
import { PasteField } from '../PasteField';
import { SendCount } from '../SendCount';

const SOURCES = [
  { value: false, label: 'Everyone with an address' },
  { value: true, label: 'Paste a list' },
];

const TYPES = [
  { value: 'year', label: 'By year' },
  { value: 'student', label: 'Students' },
  { value: 'alumni', label: 'Alumni' },
  { value: 'coach', label: 'Coaches' },
] as const;

const ANY_READER = { name: 'Alex Example', classYear: null };

const BLANK = {
  isPasting: false,
  pasted: '',
  note: DEFAULT_NOTE,
  joinAs: 'year' as MemberType | 'year',
};

interface InvitePeopleDialogProps {
  selection?: RosterSelection;
  onClose: () => void;
}

export const InvitePeopleDialog = ({ selection, onClose }: InvitePeopleDialogProps) => {
  const teamId = useWorkspace().team.id;
  // Fixed when the dialog opens, so that a poll cannot change whom it is about.
  const [chosen] = useState(selection);
  const send = useSendInvitations();
  const { form, formProps, errors, isSubmitting } = useSchemaForm({
    schema: invitationOptionsSchema,
    defaultValues: BLANK,
    onSubmit: async ({ note, joinAs }) => {
      if (isCounting) throw new AppError('conflict', 'Check the count, then send again.');
      if (!hasAudience) throw AppError.inField('pasted', 'Add at least one name and address');
      const type = joinAs === 'year' ? null : joinAs;
      const outcome = await send.mutateAsync({ ...audience, note, type });
      if (outcome.queued === 0)
        throw new AppError('conflict', 'There is nobody to invite, so nothing was sent.');
      announceSent(outcome, 'invitation');
      // Tomorrow's send needs the same list and note.
      if (!outcome.reasons.over_limit) draft.clear();
      onClose();
    },
  });
  const draft = useOwnDraft(form, { name: `invitations:${teamId}`, press: send.press });
  const [wantsToPaste, pasted, note] = useWatch({
    control: form.control,
    name: ['isPasting', 'pasted', 'note'],
  });

  const isPasting = wantsToPaste && !chosen;
  const settled = useDebouncedValue(pasted, 400);
  const { people, unread } = useMemo(() => readPastedPeople(settled), [settled]);
  const audience = isPasting ? { people } : { selection: chosen ?? WHOLE_ROSTER };
  const hasAudience = !isPasting || people.length > 0;
  const preview = useQuery({ ...sendPreviewQuery(teamId, audience), enabled: hasAudience });
  const isCounting = (isPasting && settled !== pasted) || preview.isLoading;
  const count = preview.data?.queued;

  return (
    <Dialog open onOpenChange={onClose} className="max-w-5xl" title="Invite by Email">
      <DraftForm
        {...formProps}
        draft={draft}
        errors={errors}
        submitLabel={count ? `Send ${countOf(count, 'Invitation')}` : 'Send'}
        isSubmitting={isSubmitting}
        onCancel={onClose}
      >
        <div className="grid gap-6 md:grid-cols-2">
          <div className="min-w-0 space-y-4">
            {!chosen && (
              <Controller
                control={form.control}
                name="isPasting"
                render={({ field }) => <ChoiceGroup {...field} legend="Who" options={SOURCES} />}
              />
            )}
            {isPasting && (
              <PasteField
                field={form.register('pasted')}
                error={errors.pasted?.message}
                people={people}
                unread={unread}
              />
            )}
            {hasAudience && <SendCount query={preview} />}
            <Field
              label="Your note"
              error={errors.note?.message}
              counter={{ length: note.length, max: INVITATION_LIMITS.note }}
            >
              <Textarea rows={5} {...form.register('note')} />
            </Field>
            <Controller
              control={form.control}
              name="joinAs"
              render={({ field }) => (
                <ChoiceGroup {...field} legend="They start as" options={TYPES} />
              )}
            />
          </div>
          <LetterPreview reader={preview.data?.example ?? ANY_READER} note={note} />
        </div>
      </DraftForm>
    </Dialog>
  );
};
