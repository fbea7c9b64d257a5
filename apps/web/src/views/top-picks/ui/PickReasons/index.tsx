'use client';

import { useState } from 'react';

const REASONS_SHOWN = 2;

export const PickReasons = ({ reasons }: { reasons: string[] }) => {
  const [isOpen, setOpen] = useState(false);
  return (
    <div className="border-t border-ink/15 px-4 py-3 max-sm:has-[button]:pb-0 sm:min-h-28">
      <ul className="space-y-1">
        {(isOpen ? reasons : reasons.slice(0, REASONS_SHOWN)).map((reason) => (
          <li key={reason}>{reason}</li>
        ))}
      </ul>
      {reasons.length > REASONS_SHOWN && (
        // Positioned, to lie above the button that covers the whole card.
        <button
          type="button"
          aria-expanded={isOpen}
          className="relative min-h-8 label-mono underline underline-offset-4 pointer-coarse:min-h-11"
          onClick={() => setOpen(!isOpen)}
        >
          {isOpen ? 'Show fewer' : `+${reasons.length - REASONS_SHOWN} more`}
        </button>
      )}
    </div>
  );
};
