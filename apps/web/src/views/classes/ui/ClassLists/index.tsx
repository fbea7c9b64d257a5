'use client';

import { useState } from 'react';

import { useInfiniteQuery } from '@tanstack/react-query';
import { Flower2, UserRoundSearch, Users } from 'lucide-react';

import type { RosterRecord, YearSpan } from '@alumni/domain/roster';

import { MemberByline } from '@/entities/members';
import { RecordSummary, classRecordsQuery, classmatesQuery } from '@/entities/roster';
import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { Row } from '@/shared/ui';
import { MissingActions, RecordDialog } from '@/widgets/roster-records';

import { ClassSection } from '../ClassSection';

export const ClassLists = ({ span }: { span: YearSpan }) => {
  const { team } = useWorkspace();
  const here = useInfiniteQuery(classmatesQuery(team.id, span));
  const missing = useInfiniteQuery(classRecordsQuery(team.id, span, 'missing'));
  const remembered = useInfiniteQuery(classRecordsQuery(team.id, span, 'memoriam'));
  const rememberedTotal = remembered.data?.pages[0]?.total;
  const [opened, setOpened] = useState<RosterRecord | null>(null);

  const opener = (record: RosterRecord) => (
    <button
      type="button"
      className="min-h-9 w-full text-left hover:underline"
      onClick={() => setOpened(record)}
    >
      <RecordSummary record={record} />
    </button>
  );

  return (
    <div className="grid grid-cols-1 items-start gap-6 md:grid-cols-2">
      <ClassSection
        title="Here"
        icon={<Users />}
        query={here}
        total={here.data?.pages[0]?.total}
        empty="Nobody from these years has joined yet."
      >
        {(member) => (
          <Link
            href={paths.team(team.id, 'directory', { profile: member.id })}
            className="block px-5 py-3 hover:bg-hover"
          >
            <MemberByline member={member} detail={member.about} />
          </Link>
        )}
      </ClassSection>
      <div className="space-y-6">
        <ClassSection
          title="Not here yet"
          icon={<UserRoundSearch />}
          query={missing}
          total={missing.data?.pages[0]?.total}
          empty="The roster has nobody else from these years."
        >
          {(record) => (
            <Row as="div" actions={<MissingActions record={record} />}>
              {opener(record)}
            </Row>
          )}
        </ClassSection>
        {(Boolean(rememberedTotal) || remembered.isError) && (
          <ClassSection
            title="In memoriam"
            icon={<Flower2 />}
            query={remembered}
            total={rememberedTotal}
            empty=""
          >
            {(record) => <Row as="div">{opener(record)}</Row>}
          </ClassSection>
        )}
      </div>
      {opened && <RecordDialog record={opened} onClose={() => setOpened(null)} />}
    </div>
  );
};
