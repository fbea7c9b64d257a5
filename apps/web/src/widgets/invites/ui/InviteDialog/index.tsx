'use client';

import { useState } from 'react';

import { useQuery } from '@tanstack/react-query';

import { inviteFor, inviteMessage } from '@alumni/domain/invites';
import { can } from '@alumni/domain/permissions';
import { Checkbox, CopyButton, Dialog, Skeleton } from '@alumni/ui';

import { InviteCode, inviteQuery } from '@/entities/invites';
import { useWorkspace } from '@/entities/workspace';
import { Loaded } from '@/shared/ui';

import { InviteQrCode } from '../InviteQrCode';
import { InviteSettings } from '../InviteSettings';

export const InviteDialog = ({ onClose }: { onClose: () => void }) => {
  const { team, me } = useWorkspace();
  const [isForStudents, setForStudents] = useState(false);
  const audience = isForStudents ? 'student' : undefined;
  const query = useQuery(inviteQuery(team.id));

  return (
    <Dialog open onOpenChange={onClose} title="Invite Teammates" size="lg">
      <Loaded
        query={query}
        errorTitle="Error Loading Invite"
        skeleton={<Skeleton className="h-96" />}
      >
        {(shared) => {
          const invite = inviteFor(shared, audience);
          const message = inviteMessage(team.title, invite);
          return (
            <div className="grid gap-6 sm:grid-cols-[1fr_13rem]">
              <div className="min-w-0 space-y-4">
                <div className="flex flex-wrap items-center justify-between gap-3 inverse px-5 py-4">
                  <div>
                    <h3 className="mb-1 label-mono text-subtle">Team code</h3>
                    <InviteCode code={invite.code} />
                  </div>
                  <CopyButton text={invite.code} label="Copy Code" size="sm" />
                </div>
                <Checkbox checked={isForStudents} onChange={setForStudents}>
                  For current students: the link and QR code start them on a student profile
                </Checkbox>
                <div>
                  <h3 className="mb-1.5 label-mono text-subtle">Send this by text or email</h3>
                  <p className="border bg-muted p-3 wrap-anywhere whitespace-pre-line">{message}</p>
                </div>
                <div className="flex flex-wrap gap-2 *:grow">
                  <CopyButton text={message} label="Copy Message" variant="solid" />
                  <CopyButton text={invite.link} label="Copy Link" />
                </div>
              </div>
              <InviteQrCode link={invite.link} audience={audience} />
              {can(me, 'members.manage') && <InviteSettings invite={invite} />}
            </div>
          );
        }}
      </Loaded>
    </Dialog>
  );
};
