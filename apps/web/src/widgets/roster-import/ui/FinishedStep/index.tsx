'use client';

import { Send } from 'lucide-react';

import type { ImportOutcome } from '@alumni/domain/roster-import';
import { Button, Notice } from '@alumni/ui';

import { useFocusOnArrival } from '@/shared/hooks';

import { describeCounts } from '../../lib/describe-counts';
import { SwitchOffer } from '../SwitchOffer';
import { UndoImport } from '../UndoImport';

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
