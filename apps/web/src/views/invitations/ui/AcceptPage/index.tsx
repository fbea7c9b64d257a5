import type { OpenLink } from '@alumni/domain/invitations';
import { Card } from '@alumni/ui';

import { TeamCrest } from '@/entities/teams';

import { AcceptForm } from '../AcceptForm';

export const AcceptPage = ({ link, token }: { link: OpenLink; token: string }) => (
  <Card className="mx-auto max-w-lg shadow-hard-lg sm:mt-6">
    <div className="flex items-center gap-3 border-b-2 px-5 py-3 sm:px-6">
      <TeamCrest look={link.team} className="size-11 zoomed:hidden" />
      <div className="min-w-0 wrap-anywhere">
        <p className="label-mono text-subtle">{link.team.title}</p>
        <h1 className="text-xl leading-tight font-bold">Your profile is ready</h1>
      </div>
    </div>
    <AcceptForm link={link} token={token} />
  </Card>
);
