import { COLOUR, MARGIN, SIZE, type Sheet, pen } from './sheet';

const HEIGHT = 176;
const GAP = 18;
const STRIPE = 14;

const IMAGES = [
  {
    caption: 'Story',
    width: (HEIGHT * 9) / 16,
    call: 'CALLING\nALL ALUMNI',
    ask: 'Reply for your invite',
  },
  {
    caption: 'Feed post',
    width: HEIGHT,
    call: 'ONCE A TEAMMATE,\nALWAYS A TEAMMATE',
    ask: 'Our alumni network is open. Message us for your invite.',
  },
];

const stripes = (sheet: Sheet, x: number, y: number, width: number) => {
  sheet.save().rect(x, y, width, STRIPE).clip();
  for (let left = x - STRIPE; left < x + width; left += STRIPE) {
    sheet.polygon(
      [left, y + STRIPE],
      [left + STRIPE, y],
      [left + STRIPE * 1.5, y],
      [left + STRIPE / 2, y + STRIPE],
    );
  }
  sheet.fill(COLOUR.paper).restore();
};

/** Two example posts in the team's name. They are public, so they hold no code. Gives where they end. */
export const drawSocialImages = (sheet: Sheet, teamName: string, left = MARGIN): number => {
  const top = sheet.y;
  let x = left;
  for (const { caption, width, call, ask } of IMAGES) {
    const text = { width: width - 16, align: 'center' } as const;
    sheet.rect(x, top, width, HEIGHT).fill(COLOUR.ink);
    stripes(sheet, x + 4, top + 4, width - 8);
    stripes(sheet, x + 4, top + HEIGHT - STRIPE - 4, width - 8);
    pen(sheet, 'pixel', 7, COLOUR.paper).text(call, x + 8, top + 32, { ...text, lineGap: 4 });

    const nameHeight = (size: number) =>
      pen(sheet, 'bold', size, COLOUR.paper).heightOfString(teamName, text);
    const longestWord = () =>
      Math.max(...teamName.split(' ').map((word) => sheet.widthOfString(word)));
    const size =
      [20, 16, 13, 11].find((each) => nameHeight(each) <= 66 && longestWord() <= text.width) ??
      SIZE.small;
    const nameTop = top + 92 - nameHeight(size) / 2;
    sheet.text(teamName, x + 8, nameTop, text);

    pen(sheet, 'body', SIZE.caption, COLOUR.paper).text(ask, x + 8, top + 130, text);
    pen(sheet, 'body', SIZE.caption, COLOUR.grey).text(caption, x, top + HEIGHT + 4);
    x += width + GAP;
  }
  return x;
};
