/** One numbered page of a console list. `page` is the last one when a later one was asked for. */
export interface ConsolePage<Item> {
  items: Item[];
  total: number;
  page: number;
}

export type CodeStatus = 'live' | 'spent' | 'expired' | 'revoked';

export type WaitlistStage = 'waiting' | 'invited' | 'created';

export interface WaitlistRow {
  id: string;
  email: string;
  teamName: string;
  stage: WaitlistStage;
  joinedAt: string;
  invitedAt: string | null;
  codeStatus: CodeStatus | null;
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
  name: string;
  email: string;
  sentAt: string;
}
