import { optionalText } from './text';
import { toWebLink } from './web-link';

const LINK_MAX_LENGTH = 500;
const HANDLE = /^@([\w.-]+)$/;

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
