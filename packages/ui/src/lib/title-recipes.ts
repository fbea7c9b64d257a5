export const DIALOG_TITLE = 'min-w-0 font-scoreboard text-sm leading-normal uppercase';

export const PLAIN_TITLE = 'min-w-0 text-xl leading-tight font-bold wrap-anywhere';
