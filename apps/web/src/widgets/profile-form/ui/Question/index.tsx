import type { ComponentType } from 'react';

import {
  type FieldKind,
  type FieldOfKind,
  type ProfileFieldName,
  fieldFor,
} from '@alumni/domain/profiles';

import { ChoiceQuestion } from '../questions/ChoiceQuestion';
import { OffersQuestion } from '../questions/OffersQuestion';
import { PhotoQuestion } from '../questions/PhotoQuestion';
import { PlaceQuestion } from '../questions/PlaceQuestion';
import { SwitchQuestion } from '../questions/SwitchQuestion';
import { TextQuestion } from '../questions/TextQuestion';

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
