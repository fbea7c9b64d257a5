const INVISIBLE = String.raw`\p{Default_Ignorable_Code_Point}`;
const PICTURE = String.raw`\p{Extended_Pictographic}`;
const JOINING_LETTER = String.raw`[^\P{L}\p{sc=Latin}\p{sc=Greek}\p{sc=Cyrillic}${INVISIBLE}]`;

/** Invisible characters that change how their neighbours are drawn. */
const NEEDED = [
  // The flags of England, Scotland and Wales.
  String.raw`\u{1F3F4}[\u{E0020}-\u{E007E}]{1,8}\u{E007F}`,
  String.raw`(?<=[${PICTURE}\p{Ideographic}\p{sc=Mongolian}])\p{Variation_Selector}`,
  String.raw`(?<=[\d#*])\uFE0F(?=\u20E3)`,
  String.raw`(?<=${PICTURE}[\uFE0F\p{Emoji_Modifier}]?)\u200D(?=${PICTURE})`,
  // Persian, Hindi and others spell with joiners.
  String.raw`(?<=${JOINING_LETTER}\p{M}{0,3})[\u200C\u200D]`,
].join('|');

const ANY_INVISIBLE = new RegExp(INVISIBLE, 'u');
const NEEDED_OR_STRAY = new RegExp(`(${NEEDED})|${INVISIBLE}`, 'gu');

/** Drops the zero-width characters that ride along with pasted text. */
export const withoutInvisibles = (text: string): string =>
  ANY_INVISIBLE.test(text) ? text.replace(NEEDED_OR_STRAY, '$1') : text;
