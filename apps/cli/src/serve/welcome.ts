import type { Demo } from '../demo/open-demo';

type Site = { appUrl: string; dataDir: string; smtpUrl?: string };

const frame = ({ appUrl, dataDir }: Site, lines: string[]) =>
  [
    '',
    `College Athlete Alumni Network is running at ${appUrl}`,
    '',
    ...lines.map((line) => `  ${line}`),
    `  Data is kept in ${dataDir}. Press Ctrl-C to stop.`,
    '',
  ].join('\n');

export const welcome = (site: Site, firstRunCode: string | null) =>
  frame(site, [
    ...(firstRunCode
      ? [`Sign up there, then create your team with this early-access code: ${firstRunCode}`]
      : []),
    ...(site.smtpUrl
      ? []
      : ['Mail, such as your confirmation link, is printed here until SMTP_URL is set.']),
  ]);

export const demoWelcome = (
  site: Site,
  { password, size }: Demo,
  accessCode: string,
  invitation: string,
) =>
  frame(site, [
    'This is a demo: every team and person in it is fictional. Sign in as',
    '  coach@demo.test     owns the first team, and is an operator',
    '  alum@demo.test      an alum of the first team',
    '  student@demo.test   a student on the first team',
    `  outsider@demo.test  ${size.teams > 1 ? 'only in the second team' : 'in no team'}`,
    `DEMO_PASSWORD: ${password}`,
    `To join as an invited alumna would, open ${invitation}`,
    `To create a team of your own, use this early-access code: ${accessCode}`,
  ]);
