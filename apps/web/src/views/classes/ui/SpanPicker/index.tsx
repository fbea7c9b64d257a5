import { type YearSpan, yearsAround } from '@alumni/domain/roster';
import { Button, Select } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';

interface SpanPickerProps {
  span: YearSpan;
  years: number[];
  onChange: (span: YearSpan) => void;
}

export const SpanPicker = ({ span: { from, to }, years, onChange }: SpanPickerProps) => {
  const { classYear } = useWorkspace().me;
  const offered = [...new Set([...years, from, to])].sort((a, b) => b - a);
  const shortcuts = classYear
    ? Object.entries({
        'My Class': { from: classYear, to: classYear },
        'Played With Me': yearsAround(classYear),
      })
    : [];

  return (
    <div className="grid grid-cols-2 gap-2 sm:flex">
      <Select
        aria-label="Class"
        className="sm:w-40"
        options={offered.map((year) => ({ value: year, label: `Class of ${year}` }))}
        value={from}
        onChange={(year) => onChange({ from: year, to: from === to ? year : Math.max(year, to) })}
      />
      <Select
        aria-label="Through class"
        className="sm:w-44"
        options={offered
          .filter((year) => year >= from)
          .reverse()
          .map((year) => ({
            value: year,
            label: year === from ? 'That class only' : `Through ${year}`,
          }))}
        value={to}
        onChange={(year) => onChange({ from, to: year })}
      />
      {shortcuts.map(([label, shortcut]) => {
        const isCurrent = shortcut.from === from && shortcut.to === to;
        return (
          <Button
            key={label}
            variant={isCurrent ? 'solid' : 'outline'}
            aria-pressed={isCurrent}
            onClick={() => onChange(shortcut)}
          >
            {label}
          </Button>
        );
      })}
    </div>
  );
};
