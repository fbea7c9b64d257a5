'use client';

import { useState } from 'react';

import { ChevronDown } from 'lucide-react';

import type { Facet, MemberFilter, MemberType } from '@alumni/domain/members';
import { Button, FilterCheckbox } from '@alumni/ui';

import { useWorkspace } from '@/entities/workspace';
import { dynamic } from '@/shared/navigation';
import { NearControl } from '@/widgets/near-control';

import { FACETS_OF, FACET_LABELS } from '../../model/facet-labels';

const FacetDialog = dynamic(async () => (await import('../FacetDialog')).FacetDialog, {
  ssr: false,
});

interface FilterBarProps {
  filter: MemberFilter & { type: MemberType };
  onChange: (change: Partial<MemberFilter>) => void;
}

export const FilterBar = ({ filter, onChange }: FilterBarProps) => {
  const { me } = useWorkspace();
  const { type } = filter;
  const [facet, setFacet] = useState<Facet | null>(null);

  return (
    <div className="flex flex-col gap-2">
      <div role="group" aria-label="Filters" className="flex flex-wrap gap-2 max-sm:*:grow">
        {FACETS_OF[type].map((name) => (
          <Button
            key={name}
            variant={filter[name].length > 0 ? 'solid' : 'outline'}
            aria-haspopup="dialog"
            className="px-3"
            onClick={() => setFacet(name)}
          >
            {FACET_LABELS[name]} <ChevronDown aria-hidden />
          </Button>
        ))}
        <NearControl near={filter.near} miles={filter.miles} onChange={onChange} />
      </div>
      <div className="flex flex-wrap gap-x-6">
        {type === 'alumni' && (
          <FilterCheckbox checked={filter.mentor} onChange={(mentor) => onChange({ mentor, type })}>
            {"See who's open to mentor"}
          </FilterCheckbox>
        )}
        {type === 'student' && (
          <FilterCheckbox
            checked={filter.seeking}
            onChange={(seeking) => onChange({ seeking, type })}
          >
            {"See who's seeking mentorship"}
          </FilterCheckbox>
        )}
        {me.classYear !== null && (
          <FilterCheckbox
            checked={filter.teammates}
            onChange={(teammates) => onChange({ teammates })}
          >
            Played with me
          </FilterCheckbox>
        )}
      </div>
      {facet && (
        <FacetDialog
          facet={facet}
          filter={filter}
          onChange={(change) => onChange({ ...change, type })}
          onClose={() => setFacet(null)}
        />
      )}
    </div>
  );
};
