import { optionalText } from './text';

const LINK_MAX_LENGTH = 500;

const HAS_SCHEME = /^[a-z][a-z\d+-]*:/i;
/** `URL` reads "@zoe.obrien" as the site zoe.obrien, with nobody's name before the @. */
const NAMES_A_USER = /^[^:]*:[/\\]*[^/\\?#]*@/;
const HANDLE = /^@([\w.-]+)$/;

/** An http or https address, gaining `https://` if typed without; null for anything else. */
export const toWebLink = (typed: string): string | null => {
  const link = HAS_SCHEME.test(typed) ? typed : `https://${typed}`;
  if (/\s/.test(link) || NAMES_A_USER.test(link) || !URL.canParse(link)) return null;
  const { protocol, hostname, href } = new URL(link);
  const isWeb = protocol === 'https:' || protocol === 'http:';
  return isWeb && hostname.includes('.') ? href : null;
};

export const optionalLink = (label: string, site = 'example.com') =>
  optionalText(label, LINK_MAX_LENGTH).transform((typed, context) => {
    const link = typed && toWebLink(typed);
    const handle = HANDLE.exec(typed ?? '')?.[1];
    if (handle) context.addIssue(`${label} needs the site as well, such as ${site}/${handle}`);
    else if (typed && !link)
      context.addIssue(`${label} must be a web address, such as example.com/page`);
    // Escaping makes a link longer than it was typed, and the next edit sends it back that way.
    if (link && link.length > LINK_MAX_LENGTH) context.addIssue(`${label} is too long`);
    return link;
  });
