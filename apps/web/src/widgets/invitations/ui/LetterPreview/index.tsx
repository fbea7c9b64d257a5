import { useQuery } from '@tanstack/react-query';

import { type Addressee, INVITATION_LIMITS, NOTHING_LEFT } from '@alumni/domain/invitations';
import { Button, Skeleton } from '@alumni/ui';

import { letterQuery, useSendTestInvitation } from '@/entities/invitations';
import { useWorkspace } from '@/entities/workspace';
import { useDebouncedValue } from '@/shared/hooks';
import { notify } from '@/shared/notify';
import { Loaded } from '@/shared/ui';

/** The mail as the server writes it, for one of the people it will go to. */
export const LetterPreview = ({ reader, note }: { reader: Addressee; note: string }) => {
  const settled = useDebouncedValue(note, 400).slice(0, INVITATION_LIMITS.note);
  const query = useQuery(letterQuery(useWorkspace().team.id, { ...reader, note: settled }));
  const test = useSendTestInvitation({
    onSuccess: ({ to, isOnlyPrinted }) =>
      isOnlyPrinted ? notify.error(NOTHING_LEFT) : notify.success(`A test is on its way to ${to}.`),
  });

  return (
    <section aria-label="The mail" className="min-w-0 space-y-2">
      <div className="flex items-center justify-between gap-3">
        <h3 className="label-mono text-subtle">The mail</h3>
        <Button
          variant="outline"
          size="sm"
          pending={test.isPending}
          onClick={() => test.mutate({ ...reader, note })}
        >
          Send Me a Test
        </Button>
      </div>
      <Loaded
        query={query}
        errorTitle="Error Loading the Mail"
        skeleton={<Skeleton className="h-128" />}
      >
        {({ from, replyTo, html }) => (
          <div className="border">
            <p className="border-b bg-muted px-3 py-2 wrap-anywhere">
              From <b>{from}</b>. Replies go to {replyTo}.
            </p>
            <iframe
              title={`The mail to ${reader.name}`}
              sandbox=""
              srcDoc={html}
              className="block h-140 w-full [zoom:0.8]"
            />
          </div>
        )}
      </Loaded>
    </section>
  );
};
