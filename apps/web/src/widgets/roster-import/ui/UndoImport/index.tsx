'use client';

import { Undo2 } from 'lucide-react';

import { countOf } from '@alumni/domain/text';
import { Button, Notice } from '@alumni/ui';

import { useUndoImport } from '@/entities/roster-import';
import { notify } from '@/shared/notify';

export const UndoImport = ({ importId, onUndone }: { importId: string; onUndone?: () => void }) => {
  const undo = useUndoImport({
    onSuccess: ({ kept }) => {
      const rest = `Later changes to ${countOf(kept, 'record')} were kept.`;
      notify.success(`The import was undone. ${kept > 0 ? rest : ''}`);
      onUndone?.();
    },
  });

  return (
    <div className="space-y-2">
      <div className="flex flex-wrap items-center gap-x-3 gap-y-2">
        <Button
          variant="outline"
          size="sm"
          pending={undo.isPending}
          onClick={() => undo.mutate({ importId })}
        >
          <Undo2 aria-hidden /> Undo Import
        </Button>
        <p className="flex-1 basis-56 text-subtle">
          Later edits, and people who have joined since, stay. Invitations to the people it added
          stop working.
        </p>
      </div>
      {undo.error && <Notice tone="danger">{undo.error.message}</Notice>}
    </div>
  );
};
