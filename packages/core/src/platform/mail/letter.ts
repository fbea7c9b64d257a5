import escapeHtml from 'escape-html';

import { teamPalette } from '@alumni/domain/teams';

interface Link {
  label: string;
  url: string;
}

/** What a mail says. Every part is plain text; markup is added here and nowhere else. */
export interface Letter {
  subject: string;
  paragraphs: string[];
  /** Someone's own words, set off after the paragraphs. They are never printed to the console. */
  quote?: string;
  /** A code to type, shown large. */
  code?: string;
  action?: Link;
  footnote?: string;
  /** Small links at the foot, such as "This wasn't me" or a wider way to opt out. */
  links?: Link[];
  /** Also offered to mail apps as their own one-click button. */
  unsubscribe?: { pageUrl: string; oneClickUrl: string; label?: string };
  /** Whose name it comes in. The address stays the site's own, which is all that SPF covers. */
  fromName?: string;
  replyTo?: { name: string; address: string };
  attachments?: { filename: string; contentType: string; content: string }[];
}

/** The band across the top of a letter. */
export interface Letterhead {
  title: string;
  color: string | null;
  crestSource?: string;
}

const MONO =
  'font:12px/1.5 ui-monospace,Menlo,Consolas,monospace;letter-spacing:.1em;text-transform:uppercase';
const SMALL = 'margin:16px 0 0;font-size:13px;color:#4d4d4d';
const QUOTE = 'margin:0 0 16px;padding-left:16px;border-left:4px solid #ccc';
const CODE = 'margin:0 0 16px;font:bold 32px/1.2 ui-monospace,Menlo,monospace;letter-spacing:.2em';

const paragraph = (text: string, style = 'margin:0 0 16px') =>
  `<p style="${style}">${escapeHtml(text).replaceAll('\n', '<br>')}</p>`;

const anchor = ({ label, url }: Link, style: string) =>
  `<a href="${escapeHtml(url)}" style="${style}">${escapeHtml(label)}</a>`;

const linkAsText = ({ label, url }: Link) => `${label}: ${url}`;

const footLinks = ({ links = [], unsubscribe }: Letter): Link[] =>
  unsubscribe
    ? [{ label: unsubscribe.label ?? 'Unsubscribe', url: unsubscribe.pageUrl }, ...links]
    : links;

export const letterAsText = (letter: Letter): string =>
  [
    ...letter.paragraphs,
    letter.quote,
    letter.code,
    letter.action && linkAsText(letter.action),
    letter.footnote,
    ...footLinks(letter).map(linkAsText),
  ]
    .filter(Boolean)
    .join('\n\n');

export const letterAsHtml = (letter: Letter, { title, color, crestSource }: Letterhead): string => {
  const { subject, paragraphs, quote, code, action, footnote } = letter;
  const { fill, text } = teamPalette(color);
  const band = `padding:14px 24px;background:${fill};color:${text};${MONO}`;
  return [
    '<!doctype html><html lang="en"><head><meta charset="utf-8"><meta name="viewport" content="width=device-width">',
    `<title>${escapeHtml(subject)}</title></head>`,
    '<body style="margin:0;padding:16px;background:#fcfcfc;color:#000;font:16px/1.5 Helvetica,Arial,sans-serif">',
    '<div style="max-width:560px;margin:0 auto;border:2px solid #000;background:#fff;overflow-wrap:anywhere">',
    `<div style="${band}">`,
    crestSource &&
      `<img src="${crestSource}" alt="" height="40" style="margin-right:12px;vertical-align:middle">`,
    `${escapeHtml(title)}</div>`,
    `<div style="padding:24px"><h1 style="margin:0 0 16px;font-size:20px">${escapeHtml(subject)}</h1>`,
    ...paragraphs.map((each) => paragraph(each)),
    quote && paragraph(quote, QUOTE),
    code && paragraph(code, CODE),
    action && anchor(action, `display:inline-block;text-decoration:none;${band}`),
    footnote && paragraph(footnote, SMALL),
    ...footLinks(letter).map((link) => `<p style="${SMALL}">${anchor(link, 'color:#4d4d4d')}</p>`),
    '</div></div></body></html>',
  ]
    .filter(Boolean)
    .join('\n');
};
