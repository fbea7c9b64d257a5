'use client';

import { useState } from 'react';

import { useInfiniteQuery } from '@tanstack/react-query';

import { MEMBER_TYPE_LABELS, type MemberSummary } from '@alumni/domain/members';
import { SEARCH_MAX_LENGTH } from '@alumni/domain/search';
import { Dialog, EmptyState, SearchInput, Skeleton } from '@alumni/ui';

import { MemberByline, membersQuery } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { useDebouncedValue } from '@/shared/hooks';
import { DroppedWords, PagedList } from '@/shared/ui';
import { ChatDialog } from '@/widgets/chat';

/** Finds a teammate, and then is the chat with them. */
export const NewMessageDialog = ({ onClose }: { onClose: () => void }) => {
  const { team, me } = useWorkspace();
  const [text, setText] = useState('');
  const [partner, setPartner] = useState<MemberSummary | null>(null);
  const query = useInfiniteQuery({
    ...membersQuery(team.id, { q: useDebouncedValue(text) }),
    select: (found) => ({
      ...found,
      pages: found.pages.map((page) => ({
        ...page,
        items: page.items.filter(({ id, inMemoriam }) => id !== me.id && !inMemoriam),
      })),
    }),
  });

  if (partner) return <ChatDialog partner={partner} onClose={onClose} />;
  return (
    <Dialog
      open
      onOpenChange={onClose}
      title="New Message"
      className="h-140"
      bodyClassName="space-y-3"
    >
      <SearchInput
        autoFocus
        label="Find a teammate"
        value={text}
        maxLength={SEARCH_MAX_LENGTH}
        onChange={setText}
      />
      <DroppedWords words={query.data?.pages[0]?.search.dropped} />
      <PagedList
        query={query}
        label="Teammates"
        errorTitle="Error Loading Teammates"
        skeleton={<Skeleton className="my-2 h-10" />}
        empty={
          <EmptyState>
            {text ? 'No teammate matches that.' : 'Nobody else has joined yet.'}
          </EmptyState>
        }
        keyOf={({ id }) => id}
      >
        {(member) => (
          <button
            type="button"
            className="w-full p-2 text-left hover:bg-muted"
            onClick={() => setPartner(member)}
          >
            <MemberByline member={member} detail={MEMBER_TYPE_LABELS[member.type]} />
          </button>
        )}
      </PagedList>
    </Dialog>
  );
};
