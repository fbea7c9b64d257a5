const [WIDTH, HEIGHT] = [600, 400];
const SCALE = 4;
const MARGIN = 48;

interface Award {
  teamName: string;
  title: string;
  subtitle: string;
  /** The theme token of the level's colour. */
  colour: string;
}

const starPath = (x: number, y: number, radius: number) => {
  const path = new Path2D();
  for (let point = 0; point < 10; point++) {
    const [reach, angle] = [point % 2 ? radius * 0.42 : radius, (Math.PI * point) / 5];
    path.lineTo(x + reach * Math.sin(angle), y - reach * Math.cos(angle));
  }
  path.closePath();
  return path;
};

const RAYS = 18;

const sunburstPath = (x: number, y: number) => {
  const path = new Path2D();
  for (let ray = 0; ray < RAYS; ray++) {
    const angle = (2 * Math.PI * (ray + 0.25)) / RAYS;
    path.moveTo(x, y);
    path.arc(x, y, WIDTH, angle, angle + Math.PI / RAYS);
  }
  return path;
};

/** A certificate in the app's own look, as a PNG. */
export const drawAward = async ({ teamName, title, subtitle, colour }: Award): Promise<Blob> => {
  const token = (name: string) =>
    getComputedStyle(document.documentElement).getPropertyValue(`--${name}`);
  const [ink, page] = [token('color-ink'), token('color-page')];
  const lines = [
    { text: 'ATHLETE ALUMNI', y: 46, font: `10px ${token('font-scoreboard')}`, fill: page },
    { text: title.toUpperCase(), y: 278, font: `22px ${token('font-scoreboard')}`, fill: ink },
    {
      text: teamName,
      y: 313,
      font: `bold ${teamName.length > 32 ? 20 : 28}px ${token('font-sans')}`,
      fill: ink,
    },
    {
      text: subtitle.toUpperCase(),
      y: 339,
      font: `12px ${token('font-mono')}`,
      fill: token('color-subtle'),
    },
  ];
  await Promise.all(lines.map(({ font, text }) => document.fonts.load(font, text)));

  const canvas = new OffscreenCanvas(WIDTH * SCALE, HEIGHT * SCALE);
  const pen = canvas.getContext('2d');
  if (!pen) throw new Error('This browser could not draw the award.');
  const box = (fill: string, ...bounds: [number, number, number, number]) => {
    pen.fillStyle = fill;
    pen.fillRect(...bounds);
  };

  pen.scale(SCALE, SCALE);
  box(page, 0, 0, WIDTH, HEIGHT);
  box(ink, 26, 26, WIDTH - 40, HEIGHT - 40);
  box(ink, 18, 18, WIDTH - 40, HEIGHT - 40);
  box(page, 21, 62, WIDTH - 46, HEIGHT - 87);

  const centre = WIDTH / 2 - 2;
  const field = [21, 62, WIDTH - 46, 170] as const;
  box(token(colour), ...field);
  pen.save();
  pen.rect(...field);
  pen.clip();
  pen.fillStyle = 'rgb(255 255 255 / 22%)';
  pen.fill(sunburstPath(centre, 152));
  pen.restore();
  box(ink, 21, 232, WIDTH - 46, 3);

  pen.fillStyle = ink;
  pen.fill(starPath(centre + 6, 158, 68));
  const star = starPath(centre, 152, 64);
  pen.fillStyle = page;
  pen.lineWidth = 3;
  pen.fill(star);
  pen.stroke(star);

  pen.textAlign = 'center';
  for (const { text, y, font, fill } of lines) {
    Object.assign(pen, { font, fillStyle: fill });
    pen.fillText(text, centre, y, WIDTH - 2 * MARGIN);
  }
  return canvas.convertToBlob({ type: 'image/png' });
};
