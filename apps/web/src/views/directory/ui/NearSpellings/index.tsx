'use client';

import { useQuery } from '@tanstack/react-query';

import type { MemberFilter } from '@alumni/domain/members';
import { countOf } from '@alumni/domain/text';
import { Button, cn } from '@alumni/ui';

import { spellingsQuery } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';

interface NearSpellingsProps {
  filter: MemberFilter;
  onChange: (change: Partial<MemberFilter>) => void;
  className?: string;
}

/** Searches close to one that nobody matches whole. */
export const NearSpellings = ({ filter, onChange, className }: NearSpellingsProps) => {
  const spellings = useQuery(spellingsQuery(useWorkspace().team.id, filter)).data?.items;
  if (!spellings?.length) return null;
  return (
    <div className={cn('flex flex-wrap items-center gap-2', className)}>
      <p className="w-full font-bold">Did you mean one of these near spellings?</p>
      {spellings.map(({ q, count }) => (
        <Button key={q} className="wrap-anywhere" onClick={() => onChange({ q, type: null })}>
          {q} ({countOf(count, 'person', 'people')})
        </Button>
      ))}
    </div>
  );
};
