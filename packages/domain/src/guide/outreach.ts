export const GUIDE_GOAL =
  'Get the whole team, past and present, to join. Each person who does makes the directory, the map and the job board more useful to everyone else.';

export const WAYS_TO_SPREAD = [
  {
    title: 'Mass email',
    badge: 'Most effective',
    text: 'Import your alumni list under Manage Roster and choose Invite by Email. Each person gets a link of their own in your name, and is in after two screens, with no password. It is normally sent by the coach, who holds the full list; any admin can.',
  },
  {
    title: 'Posts in alumni groups',
    text: "Anyone can post in the team's groups on LinkedIn, Facebook, GroupMe or WhatsApp.",
  },
  {
    title: 'Personal sharing',
    text: 'Text the people you played with. With the Historical Directory on, every member sees who is missing from their class, and can nudge them or supply an address.',
  },
  {
    title: 'A team Instagram post',
    text: "A story and a feed post from the team's account reach people whose address nobody has.",
  },
] as const;

export const FOLLOW_UP = {
  question: 'Should I be following-up or repeating?',
  answer:
    'Yes. Most people mean to join and then forget, and a follow-up shows persistence rather than pushiness. A week after inviting, Manage Roster offers to remind everyone who has not joined, with one press. Each person gets at most two reminders.',
};

export const BEST_TIMES = [
  { days: 'Monday', time: 'Late morning or early afternoon' },
  { days: 'Tuesday, Wednesday, Thursday', time: 'Early or late morning' },
  { days: 'Friday', time: 'Early morning' },
];

export const INVITING_STEPS = [
  'Open Manage Roster and import the spreadsheet you already have. Names are enough to start.',
  'Choose Invite by Email, write a short note, send yourself a test, and send.',
  'Come back to see who has joined, and remind the others after a week.',
];
