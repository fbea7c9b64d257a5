'use client';

import type { ComponentProps } from 'react';

import { keepPreviousData, useQuery, useQueryClient } from '@tanstack/react-query';

import type { Place } from '@alumni/domain/places';
import { Combobox } from '@alumni/ui';

import { useDebouncedValue } from '@/shared/hooks';

import { placesQuery } from '../../api/place-queries';

interface PlaceSearchProps extends Omit<ComponentProps<typeof Combobox>, 'options' | 'onSelect'> {
  onSelect: (place: Place) => void;
  /** For a visitor, to whom the usual search is closed. */
  queryFor?: (q: string) => { queryKey: string[]; queryFn: () => Promise<{ items: Place[] }> };
}

/** A text input that suggests listed places. While the search is down it is a plain text input. */
export const PlaceSearch = ({ text, onSelect, action, queryFor, ...props }: PlaceSearchProps) => {
  const queryClient = useQueryClient();
  const typed = text.trim();
  const q = useDebouncedValue(typed);
  const search = useQuery({
    ...placesQuery({ q }),
    ...queryFor?.(q),
    enabled: q !== '',
    placeholderData: keepPreviousData,
  });
  const places = (typed && q && search.data?.items) || [];

  return (
    <Combobox
      placeholder="Start typing a town or city"
      emptyMessage="No town by that name is listed."
      failedMessage="Suggestions are not available. What you type will be kept."
      {...props}
      text={text}
      options={places.map((place) => ({ value: String(place.id), label: place.label, place }))}
      loading={q !== typed || search.isFetching}
      failed={search.isError}
      action={search.isSuccess ? action : undefined}
      onSelect={({ place }) => {
        queryClient.setQueryData(placesQuery({ id: place.id }).queryKey, { items: [place] });
        onSelect(place);
      }}
    />
  );
};
