const DOUBLE_TAP_MS = 600;
const FINGER_WIDTH_PX = 30;

let lastTap: { event: MouseEvent; control: Element | null; movesPage: boolean } | undefined;

const onClick = (event: MouseEvent) => {
  // A key press or a script names its control, wherever that has moved.
  if (event.detail === 0 || !event.isTrusted) return;
  const control = event.target instanceof Element ? event.target.closest('button, a') : null;
  const hitsAnother =
    lastTap?.movesPage &&
    control !== lastTap.control &&
    event.timeStamp - lastTap.event.timeStamp < DOUBLE_TAP_MS &&
    Math.hypot(event.clientX - lastTap.event.clientX, event.clientY - lastTap.event.clientY) <
      FINGER_WIDTH_PX;
  if (hitsAnother) {
    event.preventDefault();
    event.stopPropagation();
  } else lastTap = { event, control, movesPage: false };
};

/** Another control may slide under the finger, so the second half of a double tap is dropped. */
export const watchTaps = () => addEventListener('click', onClick, { capture: true });

export const noteTapMovesPage = () => {
  if (lastTap) lastTap.movesPage = true;
};
