'use client';

import { useEffect, useState } from 'react';

import { useInfiniteQuery } from '@tanstack/react-query';

import type { Conversation } from '@alumni/domain/inbox';
import { Button, EmptyState, Skeleton } from '@alumni/ui';

import { conversationsQuery } from '@/entities/inbox';
import { useWorkspace } from '@/entities/workspace';
import { Link } from '@/shared/navigation';
import { paths } from '@/shared/routes';
import { PagedList } from '@/shared/ui';
import { ChatDialog } from '@/widgets/chat';

import { ConversationRow } from '../ConversationRow';

export const ConversationList = () => {
  const teamId = useWorkspace().team.id;
  const [open, setOpen] = useState<Conversation | null>(null);
  // The list shows first, and a tap on it does not wait.
  useEffect(() => ChatDialog.preload(), []);

  return (
    <>
      <PagedList
        query={useInfiniteQuery(conversationsQuery(teamId))}
        errorTitle="Error Loading Messages"
        skeleton={<Skeleton className="m-4 h-10" />}
        empty={
          <EmptyState
            action={
              <Button asChild>
                <Link href={paths.team(teamId, 'directory')}>Find a Teammate</Link>
              </Button>
            }
          >
            No messages yet.
          </EmptyState>
        }
        keyOf={({ chatId }) => chatId}
        className="divide-y frame *:border-ink/15"
      >
        {(conversation) => (
          <ConversationRow conversation={conversation} onOpen={() => setOpen(conversation)} />
        )}
      </PagedList>
      {open && (
        <ChatDialog partner={open.partner} chatId={open.chatId} onClose={() => setOpen(null)} />
      )}
    </>
  );
};
