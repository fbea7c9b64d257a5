'use client';

import { Eye } from 'lucide-react';

import type { ImportOutcome } from '@alumni/domain/roster-import';
import { Button, Notice } from '@alumni/ui';

import { useShowRoster } from '@/entities/roster-import';
import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';

export const SwitchOffer = ({ offer }: { offer: NonNullable<ImportOutcome['switchOffer']> }) => {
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
