import { listEvents } from '@alumni/core/events';

import { type SearchProps, Seeded, type TeamProps, seedFirstPage } from '@/app/_server';
import { eventsQuery, loadEventFilters } from '@/entities/events';
import { TeamEventsPage } from '@/views/events';

export const metadata = { title: 'Events' };

const Page = async ({ params, searchParams }: TeamProps & SearchProps) => {
  const { teamId } = await params;
  const filters = await loadEventFilters(searchParams);
  return (
    <Seeded
      seeds={[seedFirstPage(eventsQuery(teamId, filters), listEvents, { teamId, ...filters })]}
    >
      <TeamEventsPage />
    </Seeded>
  );
};

export default Page;
