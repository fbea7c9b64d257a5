import { UserRoundPlus } from 'lucide-react';

import { Card, IconTile } from '@alumni/ui';

import { InviteButton } from '@/widgets/invites';

/** The one thing that a new team needs to do next. */
export const FirstInvite = ({ memberCount }: { memberCount: number }) => (
  <Card className="flex flex-wrap items-center gap-x-5 gap-y-4 p-5 sm:p-6">
    <IconTile className="max-sm:hidden">
      <UserRoundPlus />
    </IconTile>
    <div className="min-w-0 flex-1 basis-64">
      <h2 className="text-xl font-bold">
        {memberCount === 1 ? "You're the first one here" : 'The team is just getting started'}
      </h2>
      <p className="mt-1 text-base text-subtle">
        Send your teammates the invite link. Each one who joins appears in the directory and on the
        map.
      </p>
    </div>
    <InviteButton size="lg">Invite Your Team</InviteButton>
  </Card>
);
