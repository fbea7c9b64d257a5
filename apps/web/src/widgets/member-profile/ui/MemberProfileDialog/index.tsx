'use client';

import { useState } from 'react';

import { useQuery } from '@tanstack/react-query';
import { ExternalLink, MessageSquare, Pencil } from 'lucide-react';

import { hasErrorCode } from '@alumni/domain/errors';
import { fullName } from '@alumni/domain/members';
import { Button, Dialog, EmptyState, Skeleton } from '@alumni/ui';

import { memberProfileQuery } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { Loaded } from '@/shared/ui';
import { BlockOrReport } from '@/widgets/blocks';
import { ChatDialog } from '@/widgets/chat';

import { ProfileSheet } from '../ProfileSheet';

interface MemberProfileDialogProps {
  memberId: string;
  onClose: () => void;
}

const OutsideLink = ({ href, children }: { href: string | null; children: string }) =>
  href && (
    <Button asChild variant="outline" className="max-sm:px-2.5">
      <a href={href} target="_blank" rel="noreferrer">
        {children} <ExternalLink aria-hidden />
      </a>
    </Button>
  );

const SKELETON = (
  <div className="grid gap-5 p-5">
    <Skeleton className="size-28" />
    <Skeleton className="h-64" />
  </div>
);

/** Open for as long as it is rendered. */
export const MemberProfileDialog = ({ memberId, onClose }: MemberProfileDialogProps) => {
  const { team, me } = useWorkspace();
  const query = useQuery(memberProfileQuery(team.id, memberId));
  const [isChatting, setChatting] = useState(false);
  const isGone = hasErrorCode(query.error, 'not_found', 'invalid');
  const member = isGone ? undefined : query.data;

  const hasActions =
    member &&
    (!member.inMemoriam || member.id === me.id || Boolean(member.linkedinUrl ?? member.socialUrl));
  const actions = hasActions && (
    <>
      <OutsideLink href={member.linkedinUrl}>LinkedIn</OutsideLink>
      <OutsideLink href={member.socialUrl}>Social media</OutsideLink>
      {member.id === me.id ? (
        <Button asChild>
          <Link href={paths.team(team.id, 'edit-profile')}>
            <Pencil aria-hidden /> Edit Profile
          </Link>
        </Button>
      ) : (
        !member.inMemoriam && (
          <Button className="max-sm:grow" onClick={() => setChatting(true)}>
            <MessageSquare aria-hidden /> Message
          </Button>
        )
      )}
    </>
  );

  return (
    <Dialog
      open
      onOpenChange={onClose}
      title={member ? fullName(member) : 'Profile'}
      plainTitle
      className="max-w-2xl"
      bodyClassName="p-0 sm:p-0"
      footer={actions}
    >
      {isGone ? (
        <EmptyState className="m-5">That person is not on this team.</EmptyState>
      ) : (
        <Loaded query={query} errorTitle="Error Loading Profile" skeleton={SKELETON}>
          {(profile) => <ProfileSheet member={profile} />}
        </Loaded>
      )}
      {member && member.id !== me.id && (
        <BlockOrReport
          member={member}
          isBlocked={member.isBlocked}
          className="border-t border-ink/15 py-1"
        />
      )}
      {member && isChatting && (
        <ChatDialog
          partner={{ ...member, photoId: member.photoId ?? member.pastPhotoId }}
          onClose={() => setChatting(false)}
        />
      )}
    </Dialog>
  );
};
