'use client';

import { useInfiniteQuery } from '@tanstack/react-query';
import { useController, useWatch } from 'react-hook-form';

import { type MemberSummary, fullName } from '@alumni/domain/members';
import { REPORT_LIMITS, reportSchema } from '@alumni/domain/reports';
import { Checkbox, Dialog, Field, Notice, Textarea } from '@alumni/ui';

import { useOwnDraft } from '@/entities/accounts';
import { messagesQuery } from '@/entities/inbox';
import { useFileReport } from '@/entities/reports';
import { useWorkspace } from '@/entities/workspace';
import { DraftForm, useSchemaForm } from '@/shared/form';
import { notify } from '@/shared/notify';
import { Loaded, ShowMore } from '@/shared/ui';

export const ReportDialog = ({
  member,
  onClose,
}: {
  member: MemberSummary;
  onClose: () => void;
}) => {
  const chat = useInfiniteQuery(messagesQuery(useWorkspace().team.id, member.id));
  const theirs =
    chat.data?.pages.flatMap(({ items }) => items).filter(({ isMine }) => !isMine) ?? [];
  const report = useFileReport();
  const { form, formProps, errors, isSubmitting } = useSchemaForm({
    schema: reportSchema,
    defaultValues: { reason: '', messageIds: [] as number[] },
    onSubmit: async (values) => {
      const { forOperator } = await report.mutateAsync({ memberId: member.id, ...values });
      draft.clear();
      notify.success(
        `Your report went to ${forOperator ? 'the people who run this site' : "the team's admins"}.`,
      );
      onClose();
    },
  });
  const draft = useOwnDraft(form, { name: `report:${member.id}`, press: report.press });
  const reason = useWatch({ control: form.control, name: 'reason' });
  const { field: chosen } = useController({ control: form.control, name: 'messageIds' });
  const choose = (id: number, isOn: boolean) =>
    chosen.onChange(isOn ? [...chosen.value, id] : chosen.value.filter((other) => other !== id));

  return (
    <Dialog
      open
      onOpenChange={onClose}
      title="Report Teammate"
      description={`${fullName(member)} is not told. It goes, with your name, to the team's admins. A report about an admin goes to the people who run this site.`}
    >
      <DraftForm
        {...formProps}
        draft={draft}
        errors={errors}
        submitLabel="Send Report"
        isSubmitting={isSubmitting}
        onCancel={onClose}
      >
        <Field
          label="What happened"
          required
          error={errors.reason?.message}
          counter={{ length: reason.length, max: REPORT_LIMITS.reason }}
        >
          <Textarea autoFocus rows={4} {...form.register('reason')} />
        </Field>
        <Loaded query={chat} errorTitle="Error Loading Messages" skeleton={null}>
          {() =>
            (theirs.length > 0 || chat.hasNextPage) && (
              <fieldset className="min-w-0 space-y-2 wrap-anywhere">
                <legend className="mb-2 label-mono text-subtle">
                  Messages to include (no others are shared)
                </legend>
                {theirs.map(({ id, content }) => (
                  <Checkbox
                    key={id}
                    checked={chosen.value.includes(id)}
                    onChange={(isOn) => choose(id, isOn)}
                  >
                    <span className="line-clamp-3">{content}</span>
                  </Checkbox>
                ))}
                <ShowMore query={chat} label="Show Earlier Messages" />
                {errors.messageIds && <Notice tone="danger">{errors.messageIds.message}</Notice>}
              </fieldset>
            )
          }
        </Loaded>
      </DraftForm>
    </Dialog>
  );
};
