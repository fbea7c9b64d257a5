import type { ComponentProps, ReactNode } from 'react';

import { FramedSection } from '@alumni/ui';

import { NoRows, PagedList, RowsSkeleton } from '@/shared/ui';

interface ClassSectionProps<Item> extends Pick<
  ComponentProps<typeof PagedList<Item>>,
  'query' | 'children'
> {
  title: string;
  total: number | undefined;
  icon: ReactNode;
  empty: string;
}

export const ClassSection = <Item extends { id: string }>({
  title,
  total,
  icon,
  empty,
  ...list
}: ClassSectionProps<Item>) => (
  <FramedSection
    title={total === undefined ? title : `${title} (${total.toLocaleString('en-US')})`}
    icon={icon}
    className={list.query.hasNextPage ? 'pb-5' : undefined}
  >
    <PagedList
      {...list}
      label={title}
      errorTitle="Error Loading Class"
      skeleton={<RowsSkeleton count={1} />}
      empty={<NoRows>{empty}</NoRows>}
      keyOf={({ id }) => id}
      className="divide-y divide-ink/15"
    />
  </FramedSection>
);
