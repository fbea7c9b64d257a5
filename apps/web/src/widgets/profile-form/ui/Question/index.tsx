import type { ComponentType } from 'react';

import {
  type FieldKind,
  type FieldOfKind,
  type ProfileFieldName,
  fieldFor,
} from '@alumni/domain/profiles';

import { dynamic } from '@/shared/navigation';

import { ChoiceQuestion } from '../questions/ChoiceQuestion';
import { PhotoQuestion } from '../questions/PhotoQuestion';
import { PlaceQuestion } from '../questions/PlaceQuestion';
import { SwitchQuestion } from '../questions/SwitchQuestion';
import { TextQuestion } from '../questions/TextQuestion';

// Only alumni are asked, and no other question needs the checkbox's script.
const OffersQuestion = dynamic(
  async () => (await import('../questions/OffersQuestion')).OffersQuestion,
  { loading: () => null },
);

const CONTROLS: { [Kind in FieldKind]: ComponentType<{ name: FieldOfKind<Kind> }> } = {
  line: TextQuestion,
  paragraph: TextQuestion,
  link: TextQuestion,
  email: TextQuestion,
  phone: TextQuestion,
  date: TextQuestion,
  year: TextQuestion,
  place: PlaceQuestion,
  yesNo: ChoiceQuestion,
  audience: ChoiceQuestion,
  switch: SwitchQuestion,
  image: PhotoQuestion,
  offers: OffersQuestion,
};

export const Question = ({ name }: { name: ProfileFieldName }) => {
  const Control = CONTROLS[fieldFor(name).kind] as ComponentType<{ name: ProfileFieldName }>;
  return (
    <div data-question={name} className="contents">
      <Control name={name} />
    </div>
  );
};
