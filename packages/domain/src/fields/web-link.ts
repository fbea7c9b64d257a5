const HAS_SCHEME = /^[a-z][a-z\d+-]*:/i;
/** `URL` reads "@zoe.obrien" as the site zoe.obrien, with nobody's name before the @. */
const NAMES_A_USER = /^[^:]*:[/\\]*[^/\\?#]*@/;

/** An http or https address, gaining `https://` if typed without; null for anything else. */
export const toWebLink = (typed: string): string | null => {
  const link = HAS_SCHEME.test(typed) ? typed : `https://${typed}`;
  if (/\s/.test(link) || NAMES_A_USER.test(link) || !URL.canParse(link)) return null;
  const { protocol, hostname, href } = new URL(link);
  const isWeb = protocol === 'https:' || protocol === 'http:';
  return isWeb && hostname.includes('.') ? href : null;
};
