'use client';

import { useState } from 'react';

import { Ban, Flag } from 'lucide-react';

import { type MemberSummary, fullName } from '@alumni/domain/members';
import { Button, cn } from '@alumni/ui';

import { useBlock, useUnblock } from '@/entities/blocks';
import { useWorkspace } from '@/entities/workspace';
import { ConfirmedAction } from '@/shared/ui';
import { ReportDialog } from '@/widgets/reports';

interface BlockOrReportProps {
  member: MemberSummary;
  isBlocked: boolean;
  className?: string;
}

export const BlockOrReport = ({ member, isBlocked, className }: BlockOrReportProps) => {
  const input = { teamId: useWorkspace().team.id, memberId: member.id };
  const [block, unblock] = [useBlock(), useUnblock()];
  const [isReporting, setReporting] = useState(false);
  return (
    <div className={cn('flex justify-end gap-1 px-2', className)}>
      <ConfirmedAction
        title="Block Teammate"
        description={`You will get no messages from ${fullName(member)} and no email about them, on any team, and you leave each other's Top Picks. They are not told. You can undo it here or in Settings.`}
        confirmLabel="Block"
        write={block}
        input={input}
      >
        {(ask) => (
          <Button
            variant="ghost"
            size="sm"
            className="text-subtle"
            pending={unblock.isPending}
            onClick={isBlocked ? () => unblock.mutate(input) : ask}
          >
            <Ban aria-hidden /> {isBlocked ? 'Unblock' : 'Block'}
          </Button>
        )}
      </ConfirmedAction>
      <Button variant="ghost" size="sm" className="text-subtle" onClick={() => setReporting(true)}>
        <Flag aria-hidden /> Report
      </Button>
      {isReporting && <ReportDialog member={member} onClose={() => setReporting(false)} />}
    </div>
  );
};
