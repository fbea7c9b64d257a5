import { fullName } from '@alumni/domain/members';

import { type Letter, findAdmins, mailTo, queueMail, teamLink } from '../../platform/mail';
import type { Transaction } from '../../platform/runtime';
import type { PersonName } from '../profiles';

interface Team {
  id: string;
  title: string;
}

export const mailAdminsAboutRequest = async (tx: Transaction, team: Team, person: PersonName) => {
  const admins = await findAdmins(tx, team.id);
  const letter: Letter = {
    subject: `${fullName(person)} asks to join ${team.title}`,
    paragraphs: [
      `${fullName(person)} has filled in a profile, and sees nothing of the team until an admin approves.`,
    ],
    action: teamLink('Review the request', team.id, '/roles'),
    footnote: 'You get this as an admin of a team that approves its new members.',
  };
  await queueMail(
    tx,
    admins.map((admin) => mailTo(admin, 'join-request', letter)),
  );
};

const approvedLetter = ({ id, title }: Team): Letter => ({
  subject: `Welcome to ${title}`,
  paragraphs: [
    'An admin approved your request. Your profile is live, and your teammates can find you.',
  ],
  action: teamLink('Find your teammates', id, '/directory'),
});

const declinedLetter = ({ title }: Team): Letter => ({
  subject: `Your request to join ${title}`,
  paragraphs: [
    `An admin of ${title} declined your request, and the answers you sent have been deleted.`,
    'If you think this is a mistake, speak to the person who invited you, then ask again.',
  ],
});

export const mailDecision = (
  tx: Transaction,
  team: Team,
  user: { id: string; email: string },
  isApproved: boolean,
) => {
  const letter = isApproved ? approvedLetter(team) : declinedLetter(team);
  return queueMail(tx, [
    mailTo({ teamId: team.id, userId: user.id, user }, 'join-decision', letter),
  ]);
};
