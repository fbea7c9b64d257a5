'use client';

import { type ComponentProps, useImperativeHandle, useRef, useState } from 'react';

import { useQuery } from '@tanstack/react-query';
import { MapPin } from 'lucide-react';

import type { PlaceValue } from '@alumni/domain/profiles';
import { Field } from '@alumni/ui';

import { placesQuery } from '../../api/place-queries';
import { PlaceSearch } from '../PlaceSearch';

interface PlacePickerProps extends Pick<
  ComponentProps<'input'>,
  'ref' | 'name' | 'placeholder' | 'disabled' | 'onBlur'
> {
  value: PlaceValue;
  onChange: (value: PlaceValue) => void;
}

// One function for every render, so that it runs only when the input appears.
const takeFocus = (input: HTMLInputElement | null) => input?.focus();

/** For use inside a Field. Text that is not listed stands, and may be pinned to a place that is. */
export const PlacePicker = ({ value, onChange, ref, ...props }: PlacePickerProps) => {
  const input = useRef<HTMLInputElement>(null);
  useImperativeHandle(ref, () => input.current as HTMLInputElement);
  const [nearbyText, setNearbyText] = useState<string | null>(null);
  const pin = useQuery({ ...placesQuery({ id: value.placeId }), enabled: value.placeId !== null })
    .data?.items[0];

  const change = (next: PlaceValue) => {
    setNearbyText(null);
    onChange(next);
  };
  const changePin = (placeId: number | null) => {
    change({ text: value.text, placeId });
    input.current?.focus();
  };

  return (
    <>
      <PlaceSearch
        {...props}
        ref={input}
        text={value.text}
        onTextChange={(text) => change({ text, placeId: null })}
        onSelect={({ id, label }) => change({ text: label, placeId: id })}
        action={{
          label: 'Not listed? Keep it and pin a town nearby',
          onSelect: () => setNearbyText(''),
        }}
      />
      {nearbyText !== null && (
        <Field label="Nearby town for the map" className="mt-3 border-l-2 pl-3">
          <PlaceSearch
            ref={takeFocus}
            text={nearbyText}
            onTextChange={setNearbyText}
            onSelect={({ id }) => changePin(id)}
          />
        </Field>
      )}
      {pin && pin.label !== value.text && (
        <p className="mt-1.5 flex flex-wrap items-center gap-x-2">
          <MapPin aria-hidden className="size-4" /> On the map at {pin.label}
          <button
            type="button"
            className="min-h-6 text-link pointer-coarse:min-h-11"
            onClick={() => changePin(null)}
          >
            Remove pin
          </button>
        </p>
      )}
    </>
  );
};
