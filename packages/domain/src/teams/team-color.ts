const BLACK = '#000000';
const WHITE = '#ffffff';

/** "#1A2B3C", "1a2b3c" or "#abc" as `#rrggbb`. */
export const readColor = (typed: string): string | undefined => {
  const digits = /^#?([\da-f]{3}|[\da-f]{6})$/.exec(typed.trim().toLowerCase())?.[1];
  return digits && `#${digits.length === 3 ? digits.replace(/./g, '$&$&') : digits}`;
};

const luminance = (color: string) =>
  [0.2126, 0.7152, 0.0722].reduce((sum, weight, at) => {
    const channel = parseInt(color.slice(1 + at * 2, 3 + at * 2), 16) / 255;
    return (
      sum + weight * (channel <= 0.04045 ? channel / 12.92 : ((channel + 0.055) / 1.055) ** 2.4)
    );
  }, 0);

/** WCAG's ratio between two `#rrggbb` colours, from 1 to 21. */
export const contrastRatio = (one: string, other: string): number => {
  const ratio = (luminance(one) + 0.05) / (luminance(other) + 0.05);
  return Math.max(ratio, 1 / ratio);
};

/** The team's colour, or black, with the text that reads best on it: never less than 4.5 to 1. */
export const teamPalette = (color: string | null) => {
  const fill = color ?? BLACK;
  return { fill, text: contrastRatio(fill, WHITE) >= contrastRatio(fill, BLACK) ? WHITE : BLACK };
};
