import { getMailServer, listUnsentMail } from '@alumni/core/operator';

import { type SearchProps, Seeded, operatorTitle, requireOperator, seed } from '@/app/_server';
import { loadListFilters, mailServerQuery, unsentMailQuery } from '@/entities/operator';
import { MailPage } from '@/views/operator-mail';

export const generateMetadata = operatorTitle('Mail');

const Page = async ({ searchParams }: SearchProps) => {
  await requireOperator();
  const filters = await loadListFilters(searchParams);
  return (
    <Seeded
      seeds={[
        seed(unsentMailQuery(filters), listUnsentMail, filters),
        seed(mailServerQuery(), getMailServer),
      ]}
    >
      <MailPage />
    </Seeded>
  );
};

export default Page;
