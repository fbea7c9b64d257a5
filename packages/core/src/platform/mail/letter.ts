import escapeHtml from 'escape-html';

/** What a mail says. Every part is plain text; markup is added here and nowhere else. */
export interface Letter {
  subject: string;
  paragraphs: string[];
  action?: { label: string; url: string };
  footnote?: string;
  unsubscribe?: { pageUrl: string; oneClickUrl: string };
}

const MONO =
  'font:12px/1.5 ui-monospace,Menlo,Consolas,monospace;letter-spacing:.1em;text-transform:uppercase';
const SMALL = 'margin:16px 0 0;font-size:13px;color:#4d4d4d';

const paragraph = (text: string, style = 'margin:0 0 16px') =>
  `<p style="${style}">${escapeHtml(text).replaceAll('\n', '<br>')}</p>`;

const link = (label: string, url: string, style: string) =>
  `<a href="${escapeHtml(url)}" style="${style}">${escapeHtml(label)}</a>`;

export const letterAsText = ({ paragraphs, action, footnote, unsubscribe }: Letter): string =>
  [
    ...paragraphs,
    action && `${action.label}: ${action.url}`,
    footnote,
    unsubscribe && `Unsubscribe: ${unsubscribe.pageUrl}`,
  ]
    .filter(Boolean)
    .join('\n\n');

export const letterAsHtml = ({
  subject,
  paragraphs,
  action,
  footnote,
  unsubscribe,
}: Letter): string =>
  [
    '<!doctype html><html lang="en"><head><meta charset="utf-8"><meta name="viewport" content="width=device-width">',
    `<title>${escapeHtml(subject)}</title></head>`,
    '<body style="margin:0;padding:16px;background:#fcfcfc;color:#000;font:16px/1.5 Helvetica,Arial,sans-serif">',
    '<div style="max-width:560px;margin:0 auto;border:2px solid #000;background:#fff;overflow-wrap:anywhere">',
    `<div style="padding:14px 24px;background:#000;color:#fff;${MONO}">Athlete Alumni</div>`,
    `<div style="padding:24px"><h1 style="margin:0 0 16px;font-size:20px">${escapeHtml(subject)}</h1>`,
    ...paragraphs.map((text) => paragraph(text)),
    action &&
      link(
        action.label,
        action.url,
        `display:inline-block;padding:14px 24px;background:#000;color:#fff;text-decoration:none;${MONO}`,
      ),
    footnote && paragraph(footnote, SMALL),
    unsubscribe &&
      `<p style="${SMALL}">${link('Unsubscribe', unsubscribe.pageUrl, 'color:#4d4d4d')}</p>`,
    '</div></div></body></html>',
  ]
    .filter(Boolean)
    .join('\n');
