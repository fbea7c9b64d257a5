import { useState } from 'react';

import { useWorkspace } from '@/entities/workspace';
import { forgetDrafts, readDraft, writeDraft } from '@/shared/drafts';

/** What has been typed into a chat, kept in this browser until it is sent. */
export const useMessageDraft = (chatId: string) => {
  const key = `${useWorkspace().me.id}:message:${chatId}:`;
  const [text, setText] = useState(() => (readDraft(key)?.values as string | undefined) ?? '');

  const change = (typed: string) => {
    setText(typed);
    if (typed) writeDraft(key, { base: '', values: typed });
    else forgetDrafts(key);
  };
  return { text, change };
};
