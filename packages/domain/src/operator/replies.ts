/** One numbered page of a console list. `page` is the last one when a later one was asked for. */
export interface ConsolePage<Item> {
  items: Item[];
  total: number;
  page: number;
}

export type CodeStatus = 'live' | 'spent' | 'expired' | 'revoked';

export type WaitlistStage = 'waiting' | 'undelivered' | 'invited' | 'created';

export interface WaitlistRow {
  id: string;
  email: string;
  teamName: string;
  stage: WaitlistStage;
  joinedAt: string;
  invitedAt: string | null;
  codeStatus: CodeStatus | null;
  /** How many more the same address has made. */
  otherRequests: number;
}

export interface WaitlistPage extends ConsolePage<WaitlistRow> {
  /** Of the whole waitlist, whatever the filters. */
  counts: Record<WaitlistStage, number>;
}

/** All that an operator learns about a team from its code. */
export interface CreatedTeam {
  id: string;
  title: string;
  school: string;
  createdAt: string;
  creatorIsCoach: boolean;
}

export interface CodeTeams {
  /** The newest few. */
  teams: CreatedTeam[];
  teamCount: number;
}

export interface CodeRow extends CodeTeams {
  id: string;
  code: string;
  label: string;
  status: CodeStatus;
  uses: number;
  maxUses: number | null;
  expiresAt: string | null;
  sentTo: string | null;
}

export interface CodesPage extends ConsolePage<CodeRow> {
  /** `code` is null while EARLY_ACCESS_CODE is unset; the teams it once created remain. */
  standing: CodeTeams & { code: string | null };
}

export interface AddedSchoolRow {
  id: string;
  name: string;
  city: string;
  state: string;
  isApproved: boolean;
  addedAt: string;
  teamCount: number;
}

export type MailState = 'queued' | 'failing' | 'paused' | 'refused' | 'expired';

export interface MailRow {
  id: string;
  kind: string;
  recipient: string;
  state: MailState;
  attempts: number;
  lastError: string | null;
  queuedAt: string;
}

export interface TestMail {
  state: 'waiting' | 'sent' | 'printed' | 'failed';
  recipient: string;
  /** What the mail server said. */
  answer: string | null;
}

export interface MailServer {
  /** Null when there is no SMTP. */
  host: string | null;
  from: string;
  perMinute: number;
  /** Why no mail is going out just now. */
  rest: { reason: string; until: string } | null;
  lastTest: TestMail | null;
}

export interface MailPage extends ConsolePage<MailRow> {
  failing: number;
}

export interface FeedbackRow {
  id: string;
  content: string;
  /** Null for a visitor, whose address nobody has checked. */
  name: string | null;
  email: string;
  sentAt: string;
  isDone: boolean;
}

export type Stall = 'no-roster' | 'none-invited' | 'few-joined' | 'quiet';

/** All that an operator learns about a team: who owns it, and counts. */
export interface TeamRow {
  id: string;
  title: string;
  school: string;
  owner: { name: string; email: string; isSuspended: boolean };
  createdAt: string;
  ageInDays: number;
  members: number;
  rosterSize: number;
  invitationsSent: number;
  invitationsAccepted: number;
  lastActivityAt: string;
  stall: Stall | null;
  /** Why its bulk mail is paused. */
  mailPause: string | null;
  /** When an operator last wrote to its owner. */
  writtenToAt: string | null;
}

export interface TeamsPage extends ConsolePage<TeamRow> {
  /** Of the whole site, whatever the filters. */
  funnel: Record<'waiting' | 'codeSent' | 'teamCreated' | 'rosterIn' | 'tenMembers', number>;
  pausedTeams: number;
  stalledTeams: number;
}

export interface OpenMove {
  id: string;
  toEmail: string;
  isConfirmed: boolean;
  /** Null until the new address has confirmed and the old one has been warned. */
  dueAt: string | null;
}

export interface AccountRow {
  id: string;
  name: string;
  email: string;
  createdAt: string;
  suspendedAt: string | null;
  isOperator: boolean;
  isLoggedIn: boolean;
  teams: number;
  ownedTeams: number;
  move: OpenMove | null;
}

/** What the holder of a link about a move is told. */
export interface MoveLink {
  /** The new address confirms; the old one stops. */
  act: 'confirm' | 'stop';
  toEmail: string;
  isConfirmed: boolean;
  outcome: 'moved' | 'stopped' | 'cancelled' | null;
}

export interface LogRow {
  id: string;
  action: string;
  operator: string | null;
  account: string | null;
  team: string | null;
  detail: string | null;
  at: string;
}

/** How much waits for an operator on each page that has a queue. */
export type ConsoleBacklog = Record<
  'waitlist' | 'reports' | 'claims' | 'schools' | 'mail' | 'feedback',
  number
>;
