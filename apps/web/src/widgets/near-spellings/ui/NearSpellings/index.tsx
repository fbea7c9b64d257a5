'use client';

import { useQuery } from '@tanstack/react-query';

import type { MemberFilter } from '@alumni/domain/members';

import { spellingsQuery } from '@/entities/members';
import { useWorkspace } from '@/entities/workspace';
import { SpellingChoices } from '@/shared/ui';

interface NearSpellingsProps {
  filter: MemberFilter;
  onChange: (change: Partial<MemberFilter>) => void;
  className?: string;
}

/** Searches close to one that nobody matches whole. */
export const NearSpellings = ({ filter, onChange, className }: NearSpellingsProps) => {
  const spellings = useQuery(spellingsQuery(useWorkspace().team.id, filter)).data?.items;
  return (
    <SpellingChoices
      spellings={spellings}
      onChoose={(q) => onChange({ q, type: null })}
      className={className}
    />
  );
};
