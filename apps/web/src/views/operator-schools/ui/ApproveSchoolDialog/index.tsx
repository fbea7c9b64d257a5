import { type AddedSchoolRow, schoolSpellingSchema } from '@alumni/domain/operator';
import { Dialog, Field, Input } from '@alumni/ui';

import { useApproveSchool } from '@/entities/operator';
import { FormActions, FormFailure, useSchemaForm } from '@/shared/form';
import { notify } from '@/shared/notify';

export const ApproveSchoolDialog = ({
  school,
  onClose,
}: {
  school: AddedSchoolRow;
  onClose: () => void;
}) => {
  const approve = useApproveSchool({
    onSuccess: () => {
      notify.success(school.isApproved ? 'School saved.' : 'School approved.');
      onClose();
    },
  });
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: schoolSpellingSchema,
    defaultValues: { name: school.name, city: school.city },
    onSubmit: (spelling) => approve.mutateAsync({ schoolId: school.id, ...spelling }),
  });

  return (
    <Dialog
      open
      onOpenChange={onClose}
      title={school.isApproved ? 'Correct School' : 'Approve School'}
      description="An approved school is offered to everyone who creates a team, spelled as below."
    >
      <form {...formProps} className="space-y-4">
        <Field label="Name" required error={errors.name?.message}>
          <Input autoFocus autoComplete="off" {...form.register('name')} />
        </Field>
        <Field label={`City in ${school.state}`} required error={errors.city?.message}>
          <Input autoComplete="off" {...form.register('city')} />
        </Field>
        <FormFailure errors={errors} />
        <FormActions
          submitLabel={school.isApproved ? 'Save' : 'Approve'}
          isSubmitting={isSubmitting}
          onCancel={onClose}
        />
      </form>
    </Dialog>
  );
};
