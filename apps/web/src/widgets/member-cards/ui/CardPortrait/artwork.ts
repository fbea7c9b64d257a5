import type { CardArt } from '@alumni/domain/teams';

interface Artwork {
  shape: string;
  /** Seams and stripes, drawn over the shape. */
  trim: string;
  /** Where the initials and the number go, if not on the chest. */
  lettering?: string;
}

const SHIRT = 'M37 8q13 9 26 0l19 7 13 23-15 9-6-9v44h-48v-44l-6 9-15-9 13-23z';
const CUFFS = 'M8 33l15 9M92 33l-15 9';
const VEST = 'M34 5h8q8 18 16 0h8q0 22 9 28v50H25V33q9-6 9-28z';

/** Each is drawn on 100 by 80. */
export const ARTWORK: Record<CardArt, Artwork> = {
  shirt: { shape: SHIRT, trim: `${CUFFS}M34 9q16 14 32 0` },
  polo: { shape: SHIRT, trim: `${CUFFS}M37 8l4 13 9-8 9 8 4-13M50 13v10` },
  buttoned: { shape: SHIRT, trim: `${CUFFS}M35 9l13 13v3M65 9 52 22v3M48 70v12M52 70v12` },
  padded: {
    shape: 'M38 8l12 11 12-11 24 6q9 10 10 31l-20 4-1-7v41H25V42l-1 7-20-4q1-21 10-31z',
    trim: 'M5 34l19 4M95 34l-19 4M4.5 39.5 24 43.5M95.5 39.5 76 43.5M34 9l16 15 16-15',
  },
  tank: { shape: VEST, trim: 'M39 5q11 25 22 0M29 31v52M71 31v52' },
  singlet: { shape: VEST, trim: 'M25 72l50-4M25 77l50-4' },
  oar: {
    shape: 'M-120 24H14l14-7 62-3q6 26-1 54L40 61 14 32h-134z',
    trim: 'M81 14.5q5 26-1 52M76 15q5 26-1 51',
    lettering: 'translate(10 -2) scale(.9)',
  },
  sail: {
    shape: 'M32 3q46 16 56 63H32zM28 16v50H8zM10 70h82l-9 12H19z',
    trim: 'M32 62h55',
    lettering: 'translate(17 7) scale(.75)',
  },
  cap: {
    shape: 'M12 62Q10 8 50 8t38 54q-8 14-16 6-22-9-44 0-8 8-16-6z',
    trim: 'M12.5 56q8 13 15 7 22.5-9 45 0 7 6 15-7',
    lettering: 'translate(7.5 -3) scale(.85)',
  },
  shield: {
    shape: 'M20 6h60v36q0 24-30 34Q20 66 20 42z',
    trim: 'M24 10h52v32q0 21-26 29.8Q24 63 24 42z',
    lettering: 'translate(5 -4) scale(.9)',
  },
};
