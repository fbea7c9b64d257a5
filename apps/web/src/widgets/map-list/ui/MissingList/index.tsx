import { keepPreviousData, useInfiniteQuery } from '@tanstack/react-query';

import type { MissingPerson } from '@alumni/domain/map';
import { can } from '@alumni/domain/permissions';
import { onlyRecords } from '@alumni/domain/roster';
import { shortYear } from '@alumni/domain/years';
import { Skeleton } from '@alumni/ui';

import { MapSymbol, missingPeopleQuery } from '@/entities/map';
import { useWorkspace } from '@/entities/workspace';
import { Loaded, ShowMore } from '@/shared/ui';
import { InvitePeopleButton, NudgeButton, SupplyAddressButton } from '@/widgets/invitations';

const WayIn = ({ person }: { person: MissingPerson }) => {
  const { me } = useWorkspace();
  if (!person.hasAddress) return <SupplyAddressButton record={person} />;
  if (!can(me, 'roster.manage')) return <NudgeButton record={person} />;
  return (
    <InvitePeopleButton
      variant="outline"
      size="sm"
      aria-label={`Invite ${person.name}`}
      selection={onlyRecords([person.id])}
    >
      Invite
    </InvitePeopleButton>
  );
};

/** The people on the roster who are likely to be here, each with the way to bring them in. */
export const MissingList = ({ filter }: { filter: Parameters<typeof missingPeopleQuery>[1] }) => {
  const query = useInfiniteQuery({
    ...missingPeopleQuery(useWorkspace().team.id, filter),
    placeholderData: keepPreviousData,
  });

  return (
    <div className="pb-4">
      <div className="border-y border-dashed bg-muted px-4 py-2">
        <h3 className="flex items-center gap-2 label-mono font-bold">
          <MapSymbol kind="notJoined" /> Not joined yet
        </h3>
        <p className="mt-0.5 text-subtle">The roster&apos;s best guess at where they live.</p>
      </div>
      <Loaded
        query={query}
        errorTitle="Error Loading Roster"
        skeleton={<Skeleton className="m-4 h-12" />}
      >
        {({ pages }) => (
          <>
            <ul aria-label="Not joined yet" className="divide-y divide-ink/10">
              {pages
                .flatMap(({ items }) => items)
                .map((person) => (
                  <li
                    key={person.id}
                    className="flex flex-wrap items-center gap-x-2 gap-y-1 py-2 pr-3 pl-4"
                  >
                    <p className="min-w-0 flex-1 basis-36 wrap-anywhere">
                      <b>
                        {person.name} {person.classYear && shortYear(person.classYear)}
                      </b>{' '}
                      <span className="block text-[0.8125rem] text-subtle">
                        Likely in {person.place}
                      </span>
                    </p>
                    <WayIn person={person} />
                  </li>
                ))}
            </ul>
            {pages[0]?.items.length === 0 && (
              <p className="px-4 py-2 text-subtle">Nobody here matches.</p>
            )}
            <ShowMore query={query} />
          </>
        )}
      </Loaded>
    </div>
  );
};
