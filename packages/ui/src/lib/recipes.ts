/** Class lists that several primitives share. */

export const CONTROL =
  'min-h-9 w-full min-w-0 border border-ink bg-page px-3 text-sm text-ink placeholder:text-ink/60 focus-visible:outline-offset-0 disabled:cursor-not-allowed disabled:border-ink/30 disabled:bg-muted disabled:text-subtle aria-invalid:border-danger aria-invalid:outline-danger pointer-coarse:min-h-11 pointer-coarse:text-base';

/** A button that sits inside the right edge of an input. */
export const INPUT_BUTTON =
  'absolute inset-y-0 right-0 grid w-9 place-items-center text-subtle hover:text-ink focus-visible:-outline-offset-4 pointer-coarse:w-11 [&_svg]:size-4';

export const CHECKBOX_ROW =
  'relative flex w-fit cursor-pointer items-start gap-2.5 py-1 text-sm has-disabled:cursor-not-allowed has-disabled:opacity-50 pointer-coarse:min-w-11 pointer-coarse:py-3';
