import { FORMER_MEMBER } from '../members';
import type { LogAction } from './log-actions';

export const LOG_TOPICS = ['members', 'roles', 'invitations'] as const;

export type LogTopic = (typeof LOG_TOPICS)[number];

export interface LogEntry {
  id: number;
  action: LogAction;
  /** Names, or null once the account is deleted. */
  actor: string | null;
  subject: string | null;
  detail: string | null;
  createdAt: string;
}

const TYPE_PHRASES: Record<string, string> = {
  student: 'a student',
  alumni: 'alumni',
  coach: 'a coach',
};

/** The topic of each action, and its sentence, in which a word in braces is filled in. */
const WORDING: Record<LogAction, [LogTopic, string]> = {
  created: ['members', '{actor} created the team'],
  joined: ['members', '{actor} joined the team'],
  left: ['members', '{actor} left the team'],
  removed: ['members', '{actor} removed {subject}'],
  'let-back': ['members', '{actor} allowed {subject} to join again'],
  'approved-join': ['members', '{actor} approved the request from {subject} to join'],
  'declined-join': ['members', '{actor} declined the request from {subject} to join'],
  'approval-on': ['invitations', '{actor} turned on approval of new members'],
  'approval-off': ['invitations', '{actor} turned off approval of new members'],
  'rotated-invite': ['invitations', '{actor} replaced the invite code and link'],
  'mail-limited': ['roles', '{actor} kept mail to everyone for admins'],
  'mail-opened': ['roles', '{actor} let every member mail everyone'],
  promoted: ['roles', '{actor} made {subject} an admin'],
  demoted: ['roles', '{actor} demoted {subject} to member'],
  transferred: ['roles', '{actor} gave ownership to {subject}'],
  'changed-type': ['roles', '{actor} is now listed as {type}'],
  'graduated-class': ['roles', '{actor} moved the class of {detail} to alumni'],
  claimed: ['roles', '{actor} requested ownership'],
  'withdrew-claim': ['roles', '{actor} withdrew their request for ownership'],
  'declined-claim': ['roles', '{actor} declined the request from {subject} for ownership'],
  'operator-granted-claim': ['roles', 'Support gave ownership to {subject}'],
  'operator-rejected-claim': [
    'roles',
    'Support turned down the request from {subject} for ownership',
  ],
};

export const actionsAbout = (topic: LogTopic): string[] =>
  Object.entries(WORDING).flatMap(([action, [about]]) => (about === topic ? [action] : []));

/** An entry's sentence in pieces, so that a screen can set the names apart. */
export const describeLogEntry = ({ action, actor, subject, detail }: LogEntry) => {
  const names: Record<string, string> = {
    '{actor}': actor ?? FORMER_MEMBER,
    '{subject}': subject ?? FORMER_MEMBER,
  };
  const details: Record<string, string | undefined> = {
    '{detail}': detail ?? '',
    '{type}': TYPE_PHRASES[detail ?? ''],
  };
  return WORDING[action][1]
    .split(/(\{\w+\})/)
    .filter(Boolean)
    .map((piece) => ({ text: names[piece] ?? details[piece] ?? piece, isName: piece in names }));
};
