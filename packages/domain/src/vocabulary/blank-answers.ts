import { lettersOf } from '../text';

const BLANK = /^(na|none|tb[ad]|idk|un(decided|declared|sure)|notsure)?(yet|lol|(right|for)now)?$/;

/** "N/A" or "undecided": a way of leaving a question blank. */
export const isBlankAnswer = (text: string): boolean => BLANK.test(lettersOf(text));
