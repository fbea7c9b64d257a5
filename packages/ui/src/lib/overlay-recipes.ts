export const FLOATING_PANEL = 'frame z-50 text-sm text-ink shadow-hard';

export const OPTION_ROW =
  'flex min-h-9 w-full cursor-pointer items-center gap-2 px-3 py-1.5 text-left wrap-anywhere select-none pointer-coarse:min-h-11 [&_svg]:size-4 [&_svg]:shrink-0';

export const SCRIM = 'fixed inset-0 z-50 bg-black/50';

export const CENTRED_SCRIM = `${SCRIM} flex items-center justify-center p-3`;

// No transform here: it would trap and clip the fixed-position lists that open from a dialog.
export const DIALOG_PANEL =
  'frame relative flex max-h-[90dvh] w-full max-w-lg scroll-py-26 flex-col overflow-y-auto overscroll-contain shadow-hard outline-none';
