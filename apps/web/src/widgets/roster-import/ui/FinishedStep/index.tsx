'use client';

import { Eye, Send } from 'lucide-react';

import type { ImportOutcome } from '@alumni/domain/roster-import';
import { Button, Notice } from '@alumni/ui';

import { useShowRoster } from '@/entities/roster-import';
import { useWorkspace } from '@/entities/workspace';
import { useFocusOnArrival } from '@/shared/hooks';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

import { describeCounts } from '../../lib/describe-counts';
import { UndoImport } from '../UndoImport';

const SwitchOffer = ({ offer }: { offer: NonNullable<ImportOutcome['switchOffer']> }) => {
  const { team } = useWorkspace();
  const show = useShowRoster();
  if (team.historicalView)
    return (
      <Notice tone="success">The Historical Directory is on, so members can see the roster.</Notice>
    );

  return (
    <section className="space-y-2">
      <h3 className="font-bold">Let members see the roster?</h3>
      <p className="text-subtle">
        For now only admins can. With the Historical Directory on, members find their classmates and
        help you reach the missing ones. Email addresses, phones and notes stay with admins.
      </p>
      {offer === 'press' ? (
        <Button variant="outline" pending={show.isPending} onClick={() => show.mutate({})}>
          <Eye aria-hidden /> Turn On Historical Directory
        </Button>
      ) : (
        <Button variant="outline" asChild>
          <Link href={paths.team(team.id, 'special-features')}>Turn It On in Special Features</Link>
        </Button>
      )}
    </section>
  );
};

interface FinishedStepProps {
  outcome: ImportOutcome;
  isCsv: boolean;
  onInvite: () => void;
  onUndone: () => void;
}

export const FinishedStep = ({ outcome, isCsv, onInvite, onUndone }: FinishedStepProps) => {
  const arrival = useFocusOnArrival<HTMLDivElement>();
  return (
    <>
      <Notice
        {...arrival}
        className="outline-hidden"
        tone="success"
        title={`${describeCounts(outcome)}.`}
      >
        {isCsv ? 'CSV' : 'Roster'} imported successfully!{' '}
        {(isCsv || outcome.matched > 0) &&
          `Matched ${outcome.matched} historical records with current team members.`}
      </Notice>
      {outcome.switchOffer && <SwitchOffer offer={outcome.switchOffer} />}
      <section className="space-y-2">
        <h3 className="font-bold">Next, invite them</h3>
        <p className="text-subtle">
          Everyone with an address gets a personal link to a profile that is already filled in. You
          see the mail before it goes.
        </p>
        <Button onClick={onInvite}>
          <Send aria-hidden /> Invite by Email
        </Button>
      </section>
      {outcome.importId && (
        <div className="border-t border-ink/15 pt-5">
          <UndoImport importId={outcome.importId} onUndone={onUndone} />
        </div>
      )}
    </>
  );
};
