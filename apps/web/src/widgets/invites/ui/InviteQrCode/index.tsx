import { useMutation } from '@tanstack/react-query';
import { Download, Printer } from 'lucide-react';

import type { Audience } from '@alumni/domain/invites';
import { Button } from '@alumni/ui';

import { QrCode, saveQrCode } from '@/entities/invites';
import { useWorkspace } from '@/entities/workspace';
import { paths } from '@/shared/routes';

export const InviteQrCode = ({ link, audience }: { link: string; audience: Audience }) => {
  const { team } = useWorkspace();
  const save = useMutation({ mutationFn: () => saveQrCode(link, `${team.title} invite.png`) });
  return (
    <div className="flex flex-col gap-2">
      <h3 className="label-mono text-subtle">For the locker room</h3>
      <QrCode link={link} className="mx-auto w-full max-w-64 border-2" />
      <Button asChild variant="outline">
        <a href={paths.invitePoster(team.id, audience)} target="_blank">
          <Printer aria-hidden /> Print a Poster
        </a>
      </Button>
      <Button variant="outline" onClick={() => save.mutate()}>
        <Download aria-hidden /> Save QR Code
      </Button>
    </div>
  );
};
