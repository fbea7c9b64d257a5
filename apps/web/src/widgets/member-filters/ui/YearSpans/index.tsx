import type { FacetChoice } from '@alumni/domain/members';
import { yearSpan } from '@alumni/domain/years';
import { Button } from '@alumni/ui';

import { runLabel } from '../../model/year-runs';

interface YearSpansProps {
  /** What is typed in the list's search box. */
  find: string;
  listed: FacetChoice[];
  chosen: number[];
  onChange: (years: number[]) => void;
}

/** Ticks many years at once: a typed range, or else each decade that the list has. */
export const YearSpans = ({ find, listed, chosen, onChange }: YearSpansProps) => {
  const typed = yearSpan(find.trim());
  const decades = new Set(listed.map(({ value }) => `${Math.floor(Number(value) / 10)}0s`));
  const spans = typed.length > 0 ? [runLabel(typed)] : [...decades];
  return (
    <div role="group" aria-label="Ranges of years" className="mb-3 flex flex-wrap gap-2">
      {spans.map((label) => {
        const years = typed.length > 0 ? typed : yearSpan(label);
        const isOn = years.every((year) => chosen.includes(year));
        const others = chosen.filter((year) => !years.includes(year));
        return (
          <Button
            key={label}
            size="sm"
            variant={isOn ? 'solid' : 'outline'}
            aria-pressed={isOn}
            className="normal-case"
            onClick={() => onChange(isOn ? others : [...others, ...years])}
          >
            {label}
          </Button>
        );
      })}
    </div>
  );
};
