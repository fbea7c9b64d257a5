'use client';

import { useQuery } from '@tanstack/react-query';

import { Checkbox } from '@alumni/ui';

import { placesQuery } from '@/entities/places';

/** A ticked choice that the list lacks has no label if it is a place, and no count if the list is cut short. */
export interface ListedChoice {
  value: string | number;
  label?: string;
  count?: number;
}

interface ChoiceRowProps extends ListedChoice {
  checked: boolean;
  disabled: boolean;
  onChange: (checked: boolean) => void;
}

export const ChoiceRow = ({ value, label, count, ...box }: ChoiceRowProps) => {
  const place = useQuery({ ...placesQuery({ id: Number(value) }), enabled: label === undefined });
  return (
    <li className="border-b border-ink/10">
      <Checkbox {...box} className="py-1 *:w-full [&_label>span]:flex-1">
        <span className="flex justify-between gap-3 wrap-anywhere">
          {label ?? place.data?.items[0]?.label ?? '…'}{' '}
          <span className="shrink-0 font-mono text-subtle">{count?.toLocaleString('en-US')}</span>
        </span>
      </Checkbox>
    </li>
  );
};
