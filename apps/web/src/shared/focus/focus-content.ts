/** For a control that is about to leave the page, and would take the keyboard's focus with it. */
export const focusContent = () => document.querySelector('main')?.focus({ preventScroll: true });
