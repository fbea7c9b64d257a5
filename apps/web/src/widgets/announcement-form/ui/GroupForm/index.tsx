import { type AnnouncementInput, announcementSchema } from '@alumni/domain/announcements';
import { countOf } from '@alumni/domain/text';

import { useOwnDraft } from '@/entities/accounts';
import { useWriteToGroup } from '@/entities/announcements';
import { useWorkspace } from '@/entities/workspace';
import { DraftForm, useSchemaForm } from '@/shared/form';
import { notify } from '@/shared/notify';

import { type Group, labelOf, requestFor } from '../../model/group';
import { AnnouncementFields } from '../AnnouncementFields';

interface GroupFormProps {
  group: Group;
  count: number;
  onClose: () => void;
}

export const GroupForm = ({ group, count, onClose }: GroupFormProps) => {
  const { team } = useWorkspace();
  const send = useWriteToGroup();
  const people = countOf(count, 'person', 'people');
  const { form, formProps, errors, isSubmitting } = useSchemaForm<AnnouncementInput>({
    schema: announcementSchema,
    defaultValues: { title: '', body: '' },
    onSubmit: async ({ title, body }) => {
      await send.mutateAsync({
        ...requestFor(group),
        groupLabel: labelOf(group),
        count,
        title,
        body,
      });
      draft.clear();
      notify.success(`Sent to ${people}.`);
      onClose();
    },
  });
  const draft = useOwnDraft(form, {
    name: `group-announcement:${'event' in group ? group.event.id : team.id}`,
    press: send.press,
  });

  return (
    <DraftForm
      {...formProps}
      draft={draft}
      errors={errors}
      failure="Error posting announcement. Please try again."
      submitLabel={`Send to ${countOf(count, 'Person', 'People')}`}
      isSubmitting={isSubmitting}
      onCancel={onClose}
    >
      <p role="status">
        <b>{people}</b> besides you will get this in their Inbox, and by email unless they turned
        that off. Admins can read it too.
      </p>
      <AnnouncementFields form={form} />
    </DraftForm>
  );
};
