/** The number of an item in an ordered list, which already tells screen readers. */
export const StepNumber = ({ index }: { index: number }) => (
  <span
    aria-hidden
    className="grid size-7 shrink-0 place-items-center inverse font-mono text-sm font-bold"
  >
    {index + 1}
  </span>
);
