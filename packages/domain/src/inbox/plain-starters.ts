/** For people who know each other already. */
export const PLAIN_STARTERS = [
  'Are you free to talk this week?',
  'Want to grab coffee?',
  "Let's catch up!",
];
