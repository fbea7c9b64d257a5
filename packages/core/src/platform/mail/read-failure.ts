/**
 * Whose fault a failure is. `address`: there is no such mailbox. `server`: it wants no mail from us
 * just now. `connection`: it cannot be reached. `mail`: only this one was held up.
 */
export type Fault = 'address' | 'server' | 'connection' | 'mail';

export interface Failure {
  fault: Fault;
  /** The server said that trying again will not help. */
  isPermanent: boolean;
  reason: string;
}

interface SmtpError {
  code?: string;
  command?: string;
  response?: string;
  responseCode?: number;
}

/** Too busy, too many connections, too many log-ins, log in first, wrong password. */
const STOP_CODES = [421, 432, 454, 530, 535];
const OVER_DAILY_LIMIT = /\b5\.4\.5\b|SubmissionQuota/;
const CONNECTION_ERRORS = /^E(CONNECTION|SOCKET|TIMEDOUT|DNS|TLS|PROTOCOL)$/;

/** RFC 3463's codes for a recipient that does not exist. Some servers say the same of our sender. */
const BAD_RECIPIENT_CODE = /^(?!.*\bsender\b)5\d\d[ -]5\.1\.(1|2|3|10)\b/is;

// Servers use 550 for every kind of refusal, so the rest of the answer has to tell them apart.
const OUR_FAULT =
  /\b5\.7\.\d|relay|auth|log ?in|polic|spam|block|blacklist|sender|denied|not (allowed|permitted)|quota|limit/i;
const NO_SUCH_MAILBOX =
  /\b5\.(1\.([0-36]|10)|2\.1)\b|no such|unknown|not (found|exist|local)|n't exist|no mailbox|invalid|unavailable|unroute?able|disabled|inactive/i;

const namesNoMailbox = (words: string) =>
  BAD_RECIPIENT_CODE.test(words) || (NO_SUCH_MAILBOX.test(words) && !OUR_FAULT.test(words));

const faultOf = ({ code = '', command, response = '', responseCode = 0 }: SmtpError): Fault => {
  // An answer often repeats the address, or links to a help page, and their words say nothing.
  const words = response.replace(/\S*(@|:\/\/)\S*/g, '');
  if (STOP_CODES.includes(responseCode) || OVER_DAILY_LIMIT.test(words)) return 'server';
  if (code.endsWith('AUTH') || (command === 'MAIL FROM' && responseCode > 0)) return 'server';
  if (CONNECTION_ERRORS.test(code)) return 'connection';
  if (command === 'RCPT TO' && responseCode >= 500 && namesNoMailbox(words)) return 'address';
  return 'mail';
};

/** A filter's answer may quote the link it disliked, and operators read this text. */
export const forOperator = (answer: string) =>
  answer.replace(/https?:\/\/\S+/g, '[link]').slice(0, 300);

/** The usual mistakes in `SMTP_URL`, which the TLS library reports in its own terms. */
const CURES: [sign: RegExp, cure: string][] = [
  [
    /STARTTLS/,
    'Mail needs TLS: use smtps://, or add ?requireTLS=false to SMTP_URL to send in clear.',
  ],
  [/wrong version number/, 'That port does not start with TLS: use smtp:// in SMTP_URL.'],
  [
    /certificate/,
    "Use the name on the server's certificate, or add ?tls.rejectUnauthorized=false to SMTP_URL to encrypt without checking it.",
  ],
];

export const readFailure = (error: unknown): Failure => {
  const details = error as SmtpError;
  const message = error instanceof Error ? error.message : String(error);
  const fault = faultOf(details);
  const cure = fault === 'connection' && CURES.find(([sign]) => sign.test(message))?.[1];
  return {
    fault,
    isPermanent: (details.responseCode ?? 0) >= 500,
    reason: forOperator(message.trim()) + (cure ? `. ${cure}` : ''),
  };
};
