import type { InvitationKind } from '@alumni/db';
import {
  type Addressee,
  INVITATION_LIMITS,
  splitName,
  teammatesAreIn,
} from '@alumni/domain/invitations';
import { countOf } from '@alumni/domain/text';

import { type Letter, teamLink } from '../../platform/mail';
import { appLink } from '../../platform/settings';
import type { Headcount } from './headcount';

export interface Occasion {
  kind: InvitationKind | 'renewal';
  team: { id: string; title: string; school: { name: string } };
  /** Nobody sends a renewal: its reader asked for it. */
  sender: { name: string; email: string } | null;
  note: string | null;
  headcount: Headcount;
}

const subjectOf = ({ kind, team: { title }, sender }: Occasion) => {
  const name = sender?.name ?? 'A teammate';
  return {
    invitation: `${name} invited you to ${title}`,
    reminder: `A reminder: your place in ${title} is still open`,
    nudge: `${name} is looking for you in ${title}`,
    renewal: `Your new link to ${title}`,
  }[kind];
};

/** A title such as "Women's Soccer" means little, decades later, without its school. */
const withSchool = ({ title, school }: Occasion['team']) =>
  title.includes(school.name) ? title : `${title} at ${school.name}`;

/** "1 member so far" is a reason to stay away. */
const WORTH_COUNTING = 10;

const whoIsIn = ({ headcount }: Occasion, { classYear }: Addressee) => {
  const teammates = headcount.around(classYear);
  if (teammates > 0) return teammatesAreIn(teammates);
  if (headcount.total < WORTH_COUNTING) return 'You would be among the first to join.';
  const soFar = `The team has ${countOf(headcount.total, 'member')} so far`;
  return classYear ? `${soFar}. Be the first from your years.` : `${soFar}.`;
};

export const invitationLetter = (
  occasion: Occasion,
  reader: Addressee,
  { joinUrl, optOutToken }: { joinUrl: string; optOutToken: string },
): Letter => {
  const { kind, team, sender, note } = occasion;
  return {
    subject: subjectOf(occasion),
    fromName: sender?.name,
    // A member's sign-in address never reaches another, so a nudge takes no replies.
    replyTo: sender && kind !== 'nudge' ? { name: sender.name, address: sender.email } : undefined,
    paragraphs: [
      `Dear ${splitName(reader.name).firstName || reader.name},`,
      `${withSchool(team)} has a private network where its students, alumni and coaches find each other. Joining is free, takes a minute and needs no password.`,
      whoIsIn(occasion, reader),
    ],
    quote: note ?? undefined,
    action: { label: 'Join Your Team', url: joinUrl },
    footnote: `This link is yours alone, so please do not forward it. It lasts ${INVITATION_LIMITS.linkDays} days. You get this mail because you are on the roster of ${team.title}.`,
    unsubscribe: {
      label: 'Stop these invitations',
      pageUrl: appLink(`/opt-out/${optOutToken}`),
      oneClickUrl: appLink(`/api/opt-out/${optOutToken}/team`),
    },
  };
};

export const welcomeLetter = (
  team: { id: string; title: string },
  { isWaiting, claimToken }: { isWaiting: boolean; claimToken: string | null },
): Letter => ({
  subject: isWaiting ? `Your request to join ${team.title}` : `Welcome to ${team.title}`,
  paragraphs: [
    isWaiting
      ? 'Your invitation has been accepted. You are in as soon as an admin approves.'
      : 'You are in. Your profile is live, and your teammates can find you.',
    'You need no password to come back: on the Log In page, choose Email Me a Code.',
  ],
  action: isWaiting ? undefined : teamLink('Find your teammates', team.id, '/directory'),
  ...(claimToken && {
    footnote: 'If someone else used your invitation, the link below logs them out and undoes it.',
    links: [{ label: "This wasn't me", url: appLink(`/not-me/${claimToken}`) }],
  }),
});

export const suggestionsLetter = (team: { id: string; title: string }): Letter => ({
  subject: `A teammate has an address for someone missing from ${team.title}`,
  paragraphs: ['Nothing is sent to it until an admin approves.'],
  action: teamLink('Review addresses', team.id, '/roster'),
  footnote: 'You get this as an admin of the team, at most once a day.',
});
