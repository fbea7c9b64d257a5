import { readFileSync } from 'node:fs';

import { type Font, create } from 'fontkit';

import { fold } from '@alumni/domain/text';

// The bundler finds these files only from whole, literal addresses.
export const FONTS = {
  body: readFileSync(
    new URL(
      '../../../node_modules/@expo-google-fonts/dm-sans/400Regular/DMSans_400Regular.ttf',
      import.meta.url,
    ),
  ),
  bold: readFileSync(
    new URL(
      '../../../node_modules/@expo-google-fonts/dm-sans/700Bold/DMSans_700Bold.ttf',
      import.meta.url,
    ),
  ),
  pixel: readFileSync(
    new URL(
      '../../../node_modules/@expo-google-fonts/press-start-2p/400Regular/PressStart2P_400Regular.ttf',
      import.meta.url,
    ),
  ),
};

const body = create(FONTS.body) as Font;

const canPrint = (text: string) =>
  Array.from(text).every((character) => body.hasGlyphForCodePoint(character.codePointAt(0) ?? 0));

/** A letter the font lacks loses its accent, and a symbol it lacks is left out, rather than print as a box. */
export const printable = (text: string): string =>
  text
    .normalize()
    .replace(
      /[^ -~]/gu,
      (character) =>
        [character, character.normalize('NFD').charAt(0), fold(character)].find(canPrint) ?? '',
    )
    .replace(/ +/g, ' ')
    .trim();
