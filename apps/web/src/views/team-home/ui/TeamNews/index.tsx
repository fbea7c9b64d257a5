import { useQuery } from '@tanstack/react-query';
import { BriefcaseBusiness, Megaphone, UserPlus } from 'lucide-react';

import { MEMBER_TYPE_LABELS } from '@alumni/domain/members';
import { FramedSection, Skeleton } from '@alumni/ui';

import { MemberByline } from '@/entities/members';
import { newsQuery } from '@/entities/news';
import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { Loaded } from '@/shared/ui';

const ROW = 'block px-5 py-3 wrap-anywhere hover:bg-muted focus-visible:-outline-offset-4';

/** Each part is left out while it has nothing to show. */
export const TeamNews = () => {
  const teamId = useWorkspace().team.id;
  return (
    <Loaded
      query={useQuery(newsQuery(teamId))}
      errorTitle="Error Loading News"
      skeleton={<Skeleton className="h-40" />}
    >
      {({ newcomers, announcement, jobs }) => (
        <>
          {announcement && (
            <FramedSection title="Latest announcement" icon={<Megaphone />}>
              <Link href={paths.team(teamId, 'inbox', { tab: 'announcements' })} className={ROW}>
                <span className="block text-base font-bold">{announcement.title}</span>{' '}
                <span className="block text-subtle">{announcement.opening}</span>
              </Link>
            </FramedSection>
          )}
          {newcomers.length > 0 && (
            <FramedSection title="Joined lately" icon={<UserPlus />}>
              <ul className="grid grid-cols-1 sm:grid-cols-2">
                {newcomers.map(({ member, isFromMyYears }) => (
                  <li key={member.id}>
                    <Link
                      href={paths.team(teamId, 'directory', { profile: member.id })}
                      className={ROW}
                    >
                      <MemberByline
                        member={member}
                        detail={isFromMyYears ? 'From your years' : MEMBER_TYPE_LABELS[member.type]}
                      />
                    </Link>
                  </li>
                ))}
              </ul>
            </FramedSection>
          )}
          {jobs.length > 0 && (
            <FramedSection title="Latest jobs" icon={<BriefcaseBusiness />}>
              <ul className="divide-y divide-ink/15">
                {jobs.map(({ id, title, companyName }) => (
                  <li key={id}>
                    <Link href={paths.team(teamId, 'jobs')} className={ROW}>
                      <b>{title}</b> at {companyName}
                    </Link>
                  </li>
                ))}
              </ul>
            </FramedSection>
          )}
        </>
      )}
    </Loaded>
  );
};
