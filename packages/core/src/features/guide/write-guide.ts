import { buffer } from 'node:stream/consumers';

import {
  BEST_TIMES,
  FOLLOW_UP,
  GUIDE_GOAL,
  type GuideFacts,
  INVITING_STEPS,
  WAYS_TO_SPREAD,
  guideTemplates,
} from '@alumni/domain/guide';

import { printable } from './fonts';
import {
  COLOUR,
  MARGIN,
  SIZE,
  type Sheet,
  WIDTH,
  createSheet,
  framePages,
  heading,
  paragraph,
  pen,
  qrCode,
  templateBox,
} from './sheet';
import { drawSocialImages } from './social-images';

type Facts = GuideFacts & { supportEmail: string | undefined };

const TITLE = 'Team Onboarding Guide';
const WAY_COLOURS = [COLOUR.blue, COLOUR.green, COLOUR.purple, COLOUR.orange];
const INDENT = 30;

const overview = (sheet: Sheet, { teamName, supportEmail }: Facts) => {
  heading(sheet, TITLE, SIZE.h1, COLOUR.ink);
  heading(sheet, teamName, SIZE.h3, COLOUR.grey);
  paragraph(sheet, `Your main goal: ${GUIDE_GOAL}`);
  heading(sheet, 'Four ways to spread the word');

  WAYS_TO_SPREAD.forEach((way, index) => {
    const top = sheet.y + 2;
    sheet.rect(MARGIN, top, 20, 20).fill(WAY_COLOURS[index]);
    pen(sheet, 'pixel', SIZE.small, COLOUR.paper).text(String(index + 1), MARGIN + 6, top + 6);
    pen(sheet, 'bold', SIZE.h3).text(
      'badge' in way ? `${way.title} (${way.badge.toLowerCase()})` : way.title,
      MARGIN + INDENT,
      top,
    );
    pen(sheet, 'body', SIZE.body, COLOUR.grey).text(way.text).moveDown(0.6);
  });

  const top = sheet.y;
  const right = drawSocialImages(sheet, teamName, MARGIN + INDENT);
  const offer =
    supportEmail &&
    `Want posts made for your team? Email ${supportEmail} with your team name and logo.`;
  const advice =
    'These posts are public, so they leave out the team code. Send the invite link to those who reply.';
  pen(sheet, 'body', SIZE.small, COLOUR.grey).text(
    [advice, offer].filter(Boolean).join('\n\n'),
    right,
    top,
  );
};

const lockerRoomCode = (sheet: Sheet, { invite }: Facts) => {
  heading(sheet, 'In person', SIZE.h3, COLOUR.ink);
  const [top, side] = [sheet.y, 150];
  qrCode(sheet, invite.link, MARGIN, top, side);
  sheet.rect(MARGIN, top, WIDTH, side).stroke(COLOUR.ink);
  pen(sheet, 'body', SIZE.body, COLOUR.grey).text(
    'Scan to join, or sign up and enter the team code:',
    MARGIN + side + 12,
    top + 44,
  );
  pen(sheet, 'bold', SIZE.h1).moveDown(0.2).text(invite.code, { characterSpacing: 2 });
};

const questions = (sheet: Sheet) => {
  heading(sheet, FOLLOW_UP.question, SIZE.h3, COLOUR.ink);
  paragraph(sheet, FOLLOW_UP.answer);
  heading(sheet, 'What are the best days and times to post or email?', SIZE.h3, COLOUR.ink);
  for (const { days, time } of BEST_TIMES) {
    const top = sheet.y + 6;
    sheet.rect(MARGIN, top, WIDTH, 0.5).fill(COLOUR.grey);
    pen(sheet, 'bold', SIZE.body).text(days, MARGIN, top + 6);
    pen(sheet, 'body', SIZE.body, COLOUR.grey).text(time, MARGIN + WIDTH / 2, top + 6);
  }
};

export const writeGuide = async (given: Facts): Promise<Uint8Array<ArrayBuffer>> => {
  const facts = { ...given, teamName: printable(given.teamName) || 'Your Team' };
  const { emails, groupPost, personal } = guideTemplates(facts);
  const sheet = createSheet(`${TITLE}: ${given.teamName}`);

  overview(sheet, facts);

  heading(sheet.addPage(), 'Mass email');
  paragraph(sheet, INVITING_STEPS.map((step, index) => `${index + 1}. ${step}`).join('\n'));
  paragraph(sheet, 'If someone else holds the list and must send the mail, give them these.');
  for (const email of emails) templateBox(sheet, email);

  heading(sheet.addPage(), 'Posts in alumni groups');
  paragraph(
    sheet,
    'Anyone who has the link can join. For a group that strangers can read, first open Invite and switch on approval of new members.',
  );
  templateBox(sheet, groupPost);

  heading(sheet.addPage(), 'Personal sharing');
  for (const message of personal) templateBox(sheet, message);
  lockerRoomCode(sheet, facts);

  heading(sheet.addPage(), 'FAQ');
  questions(sheet);

  framePages(sheet);
  sheet.end();
  return new Uint8Array(await buffer(sheet));
};
