/** Class lists that several primitives share. */

export const CONTROL =
  'min-h-9 w-full min-w-0 border border-ink bg-page px-3 text-sm text-ink placeholder:text-ink/60 focus-visible:outline-offset-0 disabled:cursor-not-allowed disabled:border-ink/30 disabled:bg-muted disabled:text-subtle aria-invalid:border-danger aria-invalid:outline-danger pointer-coarse:min-h-11 pointer-coarse:text-base';

/** A button that sits inside the right edge of an input. */
export const INPUT_BUTTON =
  'absolute inset-y-0 right-0 grid w-9 place-items-center text-subtle hover:text-ink focus-visible:-outline-offset-4 pointer-coarse:w-11 [&_svg]:size-4';

export const FLOATING_PANEL = 'frame z-50 text-sm text-ink shadow-hard';

export const OPTION_ROW =
  'flex min-h-9 w-full cursor-pointer items-center gap-2 px-3 py-1.5 text-left wrap-anywhere select-none pointer-coarse:min-h-11 [&_svg]:size-4 [&_svg]:shrink-0';

export const CHECKBOX_ROW =
  'relative flex w-fit cursor-pointer items-start gap-2.5 py-1 text-sm has-disabled:cursor-not-allowed has-disabled:opacity-50 pointer-coarse:min-w-11 pointer-coarse:py-3';

export const SCRIM = 'fixed inset-0 z-50 bg-black/50';

export const CENTRED_SCRIM = `${SCRIM} flex items-center justify-center p-3`;

// No transform here: it would trap and clip the fixed-position lists that open from a dialog.
export const DIALOG_PANEL =
  'frame relative flex max-h-[90dvh] w-full max-w-lg scroll-py-26 flex-col overflow-y-auto overscroll-contain shadow-hard outline-none';

export const DIALOG_TITLE = 'min-w-0 font-scoreboard text-sm leading-normal uppercase';

export const PLAIN_TITLE = 'min-w-0 text-xl leading-tight font-bold wrap-anywhere';
