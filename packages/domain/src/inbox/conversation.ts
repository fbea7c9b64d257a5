import type { MemberSummary } from '../members';

export const MESSAGE_MAX_LENGTH = 4000;

export interface Conversation {
  /** The partner's membership id or, once they have left, the conversation's own. */
  chatId: string;
  partner: MemberSummary | null;
  preview: string;
  isMine: boolean;
  isUnread: boolean;
  lastMessageId: number;
  lastMessageAt: string;
}

export interface ChatMessage {
  id: number;
  content: string;
  isMine: boolean;
  /** Written to the caller, who has not seen it. */
  isUnread: boolean;
  /** On one's own messages, the key that the browser sent it under. */
  sendKey: string | null;
  createdAt: string;
}
