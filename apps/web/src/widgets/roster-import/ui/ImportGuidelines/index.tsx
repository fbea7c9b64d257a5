'use client';

import { Download } from 'lucide-react';

import { ROSTER_HEADINGS, ROSTER_LIMITS } from '@alumni/domain/roster';
import { countOf } from '@alumni/domain/text';
import { Button } from '@alumni/ui';

import { useRosterTemplate } from '@/entities/roster-import';

const HEADINGS = Object.values(ROSTER_HEADINGS);

export const ImportGuidelines = () => {
  const download = useRosterTemplate();
  return (
    <section className="space-y-3">
      <h3 className="label-mono text-subtle">CSV Guidelines</h3>
      <p>
        One person in each row, up to {countOf(ROSTER_LIMITS.records, 'row')} and 10 MB. Only{' '}
        <strong>Name</strong> is required. These {HEADINGS.length} columns are recognized, and so
        are Former Name, Phone and Notes. Any headings will do: you can say what each column holds.
      </p>
      <ul className="flex flex-wrap gap-1.5">
        {HEADINGS.map((heading) => (
          <li key={heading} className="bg-muted px-2 py-0.5">
            {heading}
          </li>
        ))}
      </ul>
      <Button
        variant="outline"
        size="sm"
        pending={download.isPending}
        onClick={() => download.mutate()}
      >
        <Download aria-hidden /> Download Template
      </Button>
    </section>
  );
};
