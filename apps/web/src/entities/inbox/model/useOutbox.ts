'use client';

import { useEffect, useSyncExternalStore } from 'react';

import { type QueryClient, useQueryClient } from '@tanstack/react-query';

import type { ChatMessage } from '@alumni/domain/inbox';

import { pulseQuery, useWorkspace } from '@/entities/workspace';
import { notify } from '@/shared/notify';

import { inboxRoutes } from '../api/inbox-routes';
import { Outbox, type UnsentMessage } from './outbox';

/** An outbox outlives its dialog, so that closing a chat neither stops nor reorders its messages. */
const outboxes = new WeakMap<QueryClient, Map<string, Outbox>>();

const outboxOf = (client: QueryClient, teamId: string, memberId: string, chatId: string) => {
  const draftKey = `${memberId}:outbox:${chatId}:`;
  const deliver = ({ key, content }: UnsentMessage) =>
    inboxRoutes
      .send({ teamId, chatId, content, sendKey: key }, key)
      .finally(() => client.refetchQueries({ queryKey: pulseQuery(teamId).queryKey }));
  const tellOfFailure = () =>
    notify.error('Your message was not sent. Open the chat to try again.');

  const known = outboxes.get(client) ?? new Map<string, Outbox>();
  const outbox = known.get(draftKey) ?? new Outbox(draftKey, deliver, tellOfFailure);
  outboxes.set(client, known.set(draftKey, outbox));
  return outbox;
};

/** A chat's outbox, and those of its messages that are not among the `stored` ones yet. */
export const useOutbox = (chatId: string, stored: ChatMessage[]) => {
  const { team, me } = useWorkspace();
  const outbox = outboxOf(useQueryClient(), team.id, me.id, chatId);
  const messages = useSyncExternalStore(outbox.subscribe, outbox.messages, outbox.messages);
  const isStored = ({ key }: UnsentMessage) => stored.some(({ sendKey }) => sendKey === key);

  const arrivedKey = messages.find(isStored)?.key;
  useEffect(() => {
    if (arrivedKey) outbox.remove(arrivedKey);
  }, [outbox, arrivedKey]);

  return { outbox, unsent: messages.filter((message) => !isStored(message)) };
};
