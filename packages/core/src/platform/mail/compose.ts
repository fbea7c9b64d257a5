import type { SendMailOptions } from 'nodemailer';

import { imageFileName } from '@alumni/domain/images';

import { db } from '../runtime';
import { settings } from '../settings';
import { storage } from '../storage';
import { type Letter, letterAsHtml, letterAsText } from './letter';
import type { QueuedMail } from './mail-rule';

const SITE_NAME = 'Athlete Alumni';
const CREST_ID = 'crest@letterhead';

/** Mail about a team wears its look. The crest travels inside the mail, so opening it tells nobody. */
const lookOf = async (teamId: string | null | undefined) => {
  const select = { title: true, color: true, crestId: true };
  const team = teamId ? await db().team.findUnique({ where: { id: teamId }, select }) : null;
  const file = team?.crestId ? await storage().read(imageFileName(team.crestId, 'thumb')) : null;
  return {
    title: team?.title ?? SITE_NAME,
    color: team?.color ?? null,
    crest: file ? Buffer.from(file) : undefined,
  };
};

/** "via" and the lack of an @ keep a person's name from passing for another sender. */
const senderOf = ({ fromName }: Letter) => {
  const site = settings().mailFrom;
  const person = fromName?.replace(/[\s@<>"]+/g, ' ').trim();
  return person ? { ...site, name: `${person} via ${site.name || SITE_NAME}` } : site;
};

export const composeMessage = async (mail: QueuedMail, letter: Letter) => {
  const { crest, ...look } = await lookOf(mail.teamId);
  return {
    // The same on every attempt, so that an inbox can drop a repeat.
    messageId: `<${mail.id}@${new URL(settings().appUrl).hostname}>`,
    from: senderOf(letter),
    to: { name: '', address: mail.recipient },
    replyTo: letter.replyTo,
    subject: letter.subject,
    text: letterAsText(letter),
    html: letterAsHtml(letter, { ...look, crestSource: crest && `cid:${CREST_ID}` }),
    attachments: [
      ...(letter.attachments ?? []),
      ...(crest ? [{ filename: 'crest.jpg', content: crest, cid: CREST_ID }] : []),
    ],
    headers: letter.unsubscribe && {
      'List-Unsubscribe': { prepared: true, value: `<${letter.unsubscribe.oneClickUrl}>` },
      'List-Unsubscribe-Post': 'List-Unsubscribe=One-Click',
    },
  } satisfies SendMailOptions;
};

/** A mail as its reader would get it. It reads from the pool, so call it outside a transaction. */
export const previewMail = async ({ teamId, letter }: { teamId?: string; letter: Letter }) => {
  const { crest, ...look } = await lookOf(teamId);
  const crestSource = crest && `data:image/jpeg;base64,${crest.toString('base64')}`;
  return {
    from: senderOf(letter),
    subject: letter.subject,
    html: letterAsHtml(letter, { ...look, crestSource }),
  };
};

/** The console is read by the operator, who may see a team's links but nothing its members wrote. */
export const composePrintout = (mail: QueuedMail, letter: Letter): string => {
  const { subject, paragraphs, code, action, footnote, links, unsubscribe } = letter;
  const words =
    mail.teamId || mail.authorId
      ? { subject: mail.kind, paragraphs: ["A team's words are not printed."] }
      : { subject, paragraphs, footnote };
  const text = letterAsText({ ...words, code, action, links, unsubscribe });
  return `\n--- Mail to ${mail.recipient}: ${words.subject} ---\n${text}\n---\n`;
};
