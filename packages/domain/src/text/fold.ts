/** Letters that Unicode does not split into a base letter and an accent. */
const PLAIN_LETTERS: Record<string, string> = {
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ø: 'o',
  ł: 'l',
  đ: 'd',
  ð: 'd',
  þ: 'th',
  ı: 'i',
  ħ: 'h',
  ς: 'σ',
};
const UNSPLIT_LETTER = new RegExp(`[${Object.keys(PLAIN_LETTERS).join('')}]`, 'g');

const foldAnyText = (text: string) =>
  text
    .replace(/[‘’ʼʻ`´′]/g, "'")
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\p{M}\p{Default_Ignorable_Code_Point}]/gu, '')
    .replace(UNSPLIT_LETTER, (letter) => PLAIN_LETTERS[letter] ?? letter)
    .replace(/\p{Pd}/gu, '-')
    .replace(/\s+/g, ' ')
    .trim();

/** Most text has only its case to lose, and an import folds a million pieces of it. */
const NEEDS_MORE = /[^ -_a-~]|^ | {2}| $/;

/** The form in which text is compared: no case, no accents, one kind of apostrophe and dash. */
export const fold = (text: string): string =>
  NEEDS_MORE.test(text) ? foldAnyText(text) : text.toLowerCase();

/** Folded, and without spaces or punctuation: "Self-Employed" is "selfemployed". */
export const lettersOf = (text: string): string => fold(text).replace(/[^\p{L}\p{N}]/gu, '');
