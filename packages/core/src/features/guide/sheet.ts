import PDFDocument from 'pdfkit';

import type { Template } from '@alumni/domain/guide';
import { qrDrawing } from '@alumni/domain/invites';

import { FONTS } from './fonts';

/** 20 mm, in points. */
export const MARGIN = 57;
export const WIDTH = 612 - 2 * MARGIN;
const TOP = MARGIN + 40;
const PADDING = 12;

export const SIZE = { h1: 24, h2: 18, h3: 14, body: 11, small: 9, caption: 8 };

export const COLOUR = {
  ink: '#000',
  paper: '#fff',
  grey: '#4d4d4d',
  tint: '#f4f4f4',
  blue: '#0b5cd5',
  green: '#0f7536',
  purple: '#4f2bb8',
  orange: '#b45309',
};

export type Sheet = PDFKit.PDFDocument;

export const createSheet = (title: string): Sheet => {
  const sheet = new PDFDocument({
    size: 'LETTER',
    margins: { top: TOP, left: MARGIN, right: MARGIN, bottom: MARGIN },
    info: { Title: title },
    lang: 'en-US',
    bufferPages: true,
    // Any font given here keeps the library from loading its own, which cannot print most accents.
    font: FONTS.body as unknown as string,
  });
  for (const [name, file] of Object.entries(FONTS)) sheet.registerFont(name, file);
  return sheet;
};

export const pen = (sheet: Sheet, font: keyof typeof FONTS, size: number, colour = COLOUR.ink) =>
  sheet.font(font).fontSize(size).fillColor(colour);

export const heading = (sheet: Sheet, text: string, size = SIZE.h2, colour = COLOUR.blue) =>
  pen(sheet, 'bold', size, colour).text(text, MARGIN, sheet.y).moveDown(0.3);

export const paragraph = (sheet: Sheet, text: string) =>
  pen(sheet, 'body', SIZE.body, COLOUR.grey).text(text, MARGIN, sheet.y).moveDown();

/** A message to copy, in a frame under its title. */
export const templateBox = (sheet: Sheet, { title, text }: Template) => {
  heading(sheet, title, SIZE.h3, COLOUR.ink);
  const options = { width: WIDTH - 2 * PADDING };
  const top = sheet.y;
  const height = pen(sheet, 'body', SIZE.body).heightOfString(text, options) + 2 * PADDING;
  sheet.rect(MARGIN, top, WIDTH, height).fillAndStroke(COLOUR.tint, COLOUR.ink);
  sheet.fillColor(COLOUR.ink).text(text, MARGIN + PADDING, top + PADDING, options);
  sheet.y = top + height + 18;
};

export const qrCode = (sheet: Sheet, link: string, x: number, y: number, side: number) => {
  const { size, path } = qrDrawing(link);
  sheet.rect(x, y, side, side).fill(COLOUR.paper);
  sheet
    .save()
    .translate(x, y)
    .scale(side / size)
    .path(path)
    .fill(COLOUR.ink)
    .restore();
};

/** The brand mark and the footer, on every page once all are written. */
export const framePages = (sheet: Sheet) => {
  const { count } = sheet.bufferedPageRange();
  for (let index = 0; index < count; index++) {
    sheet.switchToPage(index);
    // The footer lies in the margin, where text would otherwise start a new page.
    sheet.page.margins.bottom = 0;
    sheet
      .rect(MARGIN, MARGIN - 8, 20, 20)
      .rect(MARGIN, MARGIN + 22, WIDTH, 1.5)
      .fill(COLOUR.ink);
    pen(sheet, 'pixel', SIZE.caption, COLOUR.paper).text('A', MARGIN + 6.5, MARGIN - 1.5);
    pen(sheet, 'pixel', SIZE.caption).text('Athlete Alumni', MARGIN + 30, MARGIN - 1.5);

    const foot = sheet.page.height - MARGIN + 16;
    pen(sheet, 'body', SIZE.caption, COLOUR.grey)
      .text(`© ${new Date().getFullYear()} Athlete Alumni`, MARGIN, foot)
      .text(`Page ${index + 1} of ${count}`, MARGIN, foot, { width: WIDTH, align: 'right' });
  }
};
