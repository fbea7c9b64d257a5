import { fullName } from '@alumni/domain/members';
import { OWNER_ANSWER_DAYS } from '@alumni/domain/ownership';

import { mailTo, teamLink } from '../../platform/mail';
import { signedInLink } from '../../platform/settings';
import { DAY } from '../../platform/time';
import type { Teammate } from '../members';
import type { OpenClaim } from './find-open-claim';

const KIND = 'ownership';

const toClaimant = (claim: OpenClaim, ...paragraphs: string[]) =>
  mailTo({ teamId: claim.teamId, userId: claim.claimantId, user: claim.claimant }, KIND, {
    subject: `Your request to own ${claim.team.title}`,
    paragraphs,
    // Not the team's own page, which a coach who was removed cannot open.
    action: { label: 'Open My Teams', url: signedInLink('/teams') },
  });

export const claimReceivedMail = (owner: Teammate, claim: OpenClaim) => {
  const deadline = new Date(claim.createdAt.getTime() + OWNER_ANSWER_DAYS * DAY);
  const date = deadline.toLocaleDateString('en-US', { dateStyle: 'long', timeZone: 'UTC' });
  return mailTo(owner, KIND, {
    subject: `${fullName(claim.claimant)} asks to take over ${claim.team.title}`,
    paragraphs: [
      `${fullName(claim.claimant)}, who is listed as "${claim.coachRole}", has asked to become the owner of ${claim.team.title}. Their note:`,
      claim.note,
      'Anyone can list themselves as a coach, so approve only if you know this person. You would stay on as an admin.',
      `If you decline, or have not answered by ${date}, support checks who the coach is and decides.`,
    ],
    action: teamLink('Answer the request', claim.teamId, '/roles'),
  });
};

export const claimDeclinedMail = (claim: OpenClaim, reply: string | null) =>
  toClaimant(
    claim,
    `The owner of ${claim.team.title} declined your request.`,
    ...(reply ? [`Their reason: ${reply}`] : []),
    'It now goes to support, who will check that you coach this team and write to you with a decision.',
  );

export const claimOvertakenMail = (claim: OpenClaim, newOwner: Teammate) =>
  toClaimant(
    claim,
    `Another coach, ${fullName(newOwner)}, now owns ${claim.team.title}, so your request is closed.`,
    'If the team should be yours, you can make a new request from the profile menu.',
  );

export const claimRejectedMails = (claim: OpenClaim, owner: Teammate) => [
  toClaimant(claim, `Support reviewed your request, and ${claim.team.title} stays with its owner.`),
  mailTo(owner, KIND, {
    subject: `You remain the owner of ${claim.team.title}`,
    paragraphs: [
      `Support turned down the request from ${fullName(claim.claimant)} to own the team. There is nothing you need to do.`,
    ],
  }),
];

export const ownerOverruledMail = (claim: OpenClaim, formerOwner: Teammate) =>
  mailTo(formerOwner, KIND, {
    subject: `${claim.team.title} has a new owner`,
    paragraphs: [
      `Support confirmed that ${fullName(claim.claimant)} coaches ${claim.team.title}, and made them its owner as they asked. You stay on as an admin.`,
    ],
    action: teamLink('Open the team', claim.teamId),
  });
