import { RefreshCw, Shield } from 'lucide-react';

import type { Invite } from '@alumni/domain/invites';
import { Button, FramedSection, Switch } from '@alumni/ui';

import { useRenewInvite, useSetApproval } from '@/entities/invites';
import { notify } from '@/shared/notify';
import { ConfirmedAction } from '@/shared/ui';

export const InviteSettings = ({ invite }: { invite: Invite }) => {
  const setApproval = useSetApproval();
  const renew = useRenewInvite({
    onSuccess: () => notify.success('The team has a new code and link.'),
  });

  return (
    <FramedSection title="For admins" icon={<Shield aria-hidden />} className="col-span-full">
      <Switch
        checked={invite.requiresApproval}
        onChange={(isOn) => setApproval.mutate({ requiresApproval: isOn })}
        hint="Newcomers wait until an admin lets them in, on the Team Roles page."
        className="border-b border-ink/15 px-5 py-3"
      >
        Approve new members
      </Switch>
      <div className="flex flex-wrap items-center justify-between gap-x-4 gap-y-2 px-5 py-3">
        <p className="text-subtle">Has the invite reached the wrong people?</p>
        <ConfirmedAction
          title="Replace the Invite?"
          description="The current code, link and printed QR codes stop working at once. Everyone on the team stays on it."
          confirmLabel="Replace"
          write={renew}
          input={{}}
        >
          {(ask) => (
            <Button variant="outline" size="sm" onClick={ask}>
              <RefreshCw aria-hidden /> New Code and Link
            </Button>
          )}
        </ConfirmedAction>
      </div>
    </FramedSection>
  );
};
