/**
 * Makes Back close the top dialog and nothing else.
 *
 * Opening a dialog marks the current history entry as `covered` and pushes a copy of it. Back then
 * lands on the covered entry, where the router is not told. With a dialog open we return to the
 * copy and close the dialog. With none open we go back once more, so the press is not wasted.
 * Closing a dialog leaves the history alone, so it cannot race a link that was just followed.
 */
type Mark = 'covered' | 'copy';

const markOf = (state: unknown) => (state as { overlayMark?: Mark } | null)?.overlayMark;

// Next and nuqs both wrap these methods, and would take each call for a navigation.
const write = (method: 'pushState' | 'replaceState', overlayMark?: Mark, url = location.href) => {
  History.prototype[method].call(history, { ...history.state, overlayMark }, '', url);
  // Passing through a covered entry must not scroll the page to where it once was.
  history.scrollRestoration = overlayMark === 'covered' ? 'manual' : 'auto';
};

export const createOverlayHistory = () => {
  const closers: (() => void)[] = [];
  let shown: URL | undefined;
  let isReturning = false;

  const cover = () => {
    if (closers.length === 0 || isReturning || markOf(history.state) === 'copy') return;
    write('replaceState', 'covered');
    write('pushState', 'copy');
  };

  return {
    register: (close: () => void) => {
      closers.push(close);
      cover();
      return () => void closers.splice(closers.indexOf(close), 1);
    },

    /** Call it whenever the router shows a new address. */
    onAddress: () => {
      shown = new URL(location.href);
      if (!isReturning && markOf(history.state) === 'covered') write('replaceState');
      cover();
    },

    onPopState: (event: PopStateEvent) => {
      if (isReturning) {
        event.stopImmediatePropagation();
        isReturning = false;
        closers.at(-1)?.();
        return;
      }
      if (markOf(event.state) !== 'covered' || location.pathname !== shown?.pathname) return;
      event.stopImmediatePropagation();
      if (closers.length > 0) {
        isReturning = true;
        history.forward();
      } else {
        // With nothing further back we stay here, so this entry must name what is on screen.
        write('replaceState', undefined, shown.href);
        history.back();
      }
    },
  };
};
