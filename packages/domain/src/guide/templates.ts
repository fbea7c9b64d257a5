import { type Invite, inviteMessage } from '../invites';

export interface GuideFacts {
  teamName: string;
  invite: Invite;
  appUrl: string;
}

export interface Template {
  title: string;
  text: string;
}

const template = (title: string, ...paragraphs: string[]): Template => ({
  title,
  text: paragraphs.join('\n\n'),
});

/** The messages of the onboarding guide, ready to send. */
export const guideTemplates = ({ teamName, invite, appUrl }: GuideFacts) => {
  const howToJoin = `Join here: ${invite.link}\nIf you are asked for it, our team code is ${invite.code}.`;
  return {
    emails: [
      template(
        'Email to students',
        `Subject: Meet the alumni of ${teamName}`,
        `Team, we now have a private network for ${teamName}. You can look up our alumni by career and city, see who is open to mentoring, and message them directly.`,
        'Sign up with a non-school email, so that your account is still yours after you graduate.',
        howToJoin,
      ),
      template(
        'Email to alumni',
        `Subject: Your ${teamName} teammates are looking for you`,
        `Dear alumni, ${teamName} now has a private network for everyone who has worn our colors. Find the people you played with, see who lives nearby, and give a current player half an hour of advice. It is free, and takes about two minutes.`,
        howToJoin,
        `For a first look, see the intro video at ${appUrl}/about. Once you are in, choose How to Use Video in the menu at the upper right of the team dashboard.`,
      ),
    ],
    groupPost: template(
      'Post for an alumni group',
      `Calling everyone who played for or coached ${teamName}: we have a private network of our own, with a directory, a map of where we all ended up, events and a job board.`,
      howToJoin,
      'Please pass this on to a teammate who is not in this group.',
    ),
    personal: [
      template('Quick invite', inviteMessage(teamName, invite)),
      template(
        'When someone asks how to join',
        [
          `1. Go to ${appUrl}/join-team and enter the team code ${invite.code}.`,
          '2. Give your name and email. Students: use a non-school email.',
          '3. Verify your email by typing the six-digit code you are sent.',
          `4. Fill in your profile for ${teamName}. From then on it is under 'My Teams'.`,
        ].join('\n'),
      ),
    ],
  };
};
