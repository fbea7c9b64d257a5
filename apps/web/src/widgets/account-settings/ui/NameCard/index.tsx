'use client';

import { useRef } from 'react';

import { useQueryClient } from '@tanstack/react-query';
import { PenLine } from 'lucide-react';

import type { Account } from '@alumni/domain/accounts';
import { pickFields } from '@alumni/domain/edits';
import { rewordFailure } from '@alumni/domain/errors';

import { accountSchema, useRename } from '@/entities/accounts';
import { useSchemaForm } from '@/shared/form';
import { notify } from '@/shared/notify';
import { NameFields } from '@/widgets/credential-fields';

import { FormCard } from '../FormCard';

const NAME_PARTS = ['firstName', 'lastName'] as const;
type NamePart = (typeof NAME_PARTS)[number];

const reword = rewordFailure('There was a problem updating your name.', 'unavailable');

export const NameCard = ({ account: { firstName, lastName } }: { account: Account }) => {
  const client = useQueryClient();
  const rename = useRename();
  const saved = useRef<Partial<Pick<Account, NamePart>>>({ firstName, lastName });
  const { form, errors, isSubmitting, formProps } = useSchemaForm({
    schema: accountSchema('nameSchema'),
    defaultValues: { firstName, lastName },
    onSubmit: async (values) => {
      const isChanged = (part: NamePart) => values[part] !== saved.current[part];
      const changes = pickFields(values, NAME_PARTS.filter(isChanged));
      // Until the reply comes, it is not known what is saved of the parts that were sent.
      saved.current = pickFields(
        values,
        NAME_PARTS.filter((part) => !isChanged(part)),
      );
      await rename.mutateAsync(changes).catch(reword);
      saved.current = values;
      // The name shows in the header, and in whatever is cached of any team.
      await client.invalidateQueries();
      notify.success('Your name was updated on all your teams.');
    },
  });

  return (
    <FormCard
      {...formProps}
      title="Update Name"
      icon={<PenLine />}
      errors={errors}
      pending={isSubmitting}
    >
      <NameFields register={form.register} errors={errors} />
    </FormCard>
  );
};
