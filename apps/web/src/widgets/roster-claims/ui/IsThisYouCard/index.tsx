'use client';

import { useQuery } from '@tanstack/react-query';
import { UserRoundSearch } from 'lucide-react';

import { recordTitle } from '@alumni/domain/roster';
import { Button, FramedSection } from '@alumni/ui';

import {
  RecordSummary,
  recordsToClaimQuery,
  useClaimRecord,
  useDeclineRecords,
} from '@/entities/roster';
import { useWorkspace } from '@/entities/workspace';
import { notify } from '@/shared/notify';
import { Row, Rows } from '@/shared/ui';

/** Shown to a member with no record, while the roster has some that may be theirs. */
export const IsThisYouCard = () => {
  const { team } = useWorkspace();
  const { data } = useQuery({ ...recordsToClaimQuery(team.id), enabled: team.historicalView });
  const claim = useClaimRecord({
    onSuccess: () =>
      notify.success('That record is yours now, and has filled in what your profile lacked.'),
  });
  const decline = useDeclineRecords();
  const records = data?.items ?? [];
  if (!team.historicalView || records.length === 0) return null;
  const isBusy = claim.isPending || decline.isPending;

  return (
    <FramedSection title="Is this you?" icon={<UserRoundSearch />}>
      <Rows>
        {records.map((record) => (
          <Row
            key={record.id}
            actions={
              <Button
                aria-label={`That's Me: ${recordTitle(record)}`}
                pending={isBusy}
                onClick={() => claim.mutate({ recordId: record.id })}
              >
                {"That's Me"}
              </Button>
            }
          >
            <RecordSummary record={record} />
          </Row>
        ))}
        <Row
          actions={
            <Button
              variant="outline"
              pending={isBusy}
              onClick={() => decline.mutate({ recordIds: records.map(({ id }) => id) })}
            >
              {records.length === 1 ? 'Not Me' : 'None of These'}
            </Button>
          }
        >
          <p className="text-subtle">
            From the team’s roster. Claiming yours shows your class that you are here.
          </p>
        </Row>
      </Rows>
    </FramedSection>
  );
};
