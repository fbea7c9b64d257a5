'use client';

import { useState } from 'react';

import { useQueryClient } from '@tanstack/react-query';

import type { Spot } from '@alumni/domain/map';
import { NEAR_MILES } from '@alumni/domain/members';
import { Button, ChoiceGroup, Dialog, Field } from '@alumni/ui';

import { PlaceSearch, placesQuery } from '@/entities/places';

import { OriginChoices } from '../OriginChoices';

interface NearDialogProps {
  centre: Spot | undefined;
  miles: number;
  onChoose: (placeId: number, miles: number) => void;
  onClose: () => void;
}

const LOOKUP_FAILED = 'Cities cannot be looked up right now. Please try again.';

const DISTANCES = NEAR_MILES.map((value): { value: number; label: string } => ({
  value,
  label: String(value),
}));

export const NearDialog = ({ onChoose, onClose, ...current }: NearDialogProps) => {
  const queryClient = useQueryClient();
  const [centre, setCentre] = useState(current.centre);
  const [text, setText] = useState(current.centre?.label ?? '');
  const [miles, setMiles] = useState(current.miles);
  const [error, setError] = useState<string>();

  const pick = (place: Spot) => {
    setCentre(place);
    setText(place.label);
    setError(undefined);
  };
  const submit = async () => {
    if (centre) return onChoose(centre.id, miles);
    const found = await queryClient.query(placesQuery({ q: text.trim() })).catch(() => null);
    if (!found) return setError(LOOKUP_FAILED);
    if (!found.named) return setError('Type a city, then pick it from the list.');
    onChoose(found.named.id, miles);
  };

  return (
    <Dialog
      open
      onOpenChange={onClose}
      title="Who is near?"
      bodyClassName="grid grid-cols-1 content-start gap-5"
      footer={
        <>
          <Button variant="outline" onClick={onClose}>
            Cancel
          </Button>
          <Button onClick={() => void submit()}>Show who is near</Button>
        </>
      }
    >
      <form
        onSubmit={(event) => {
          event.preventDefault();
          void submit();
        }}
      >
        <Field label="City" error={error}>
          <PlaceSearch
            autoFocus={!current.centre}
            text={text}
            failedMessage={LOOKUP_FAILED}
            onSelect={pick}
            onTextChange={(typed) => {
              setText(typed);
              setCentre(undefined);
            }}
          />
        </Field>
      </form>
      <ChoiceGroup
        legend="Within how many miles"
        options={DISTANCES}
        value={miles}
        onChange={setMiles}
      />
      <OriginChoices chosenId={centre?.id} onChoose={pick} />
    </Dialog>
  );
};
