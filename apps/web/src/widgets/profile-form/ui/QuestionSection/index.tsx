import type { ReactNode } from 'react';

import { AtSign, Camera, Compass, Shirt, UserRound } from 'lucide-react';

import {
  PROFILE_FIELD_NAMES,
  type ProfileSection,
  fieldFor,
  isAsked,
} from '@alumni/domain/profiles';
import { FramedSection } from '@alumni/ui';

import { useProfileValue } from '../../model/useProfileValue';
import { Question } from '../Question';

const SECTIONS = {
  essentials: { title: 'The essentials', Icon: UserRound },
  photos: { title: 'Photos', Icon: Camera },
  team: { title: 'On the team', Icon: Shirt },
  life: { title: 'Beyond the team', Icon: Compass },
  contact: { title: 'Contact and privacy', Icon: AtSign },
};

interface QuestionSectionProps {
  section: ProfileSection;
  before?: ReactNode;
  after?: ReactNode;
}

export const QuestionSection = ({ section, before, after }: QuestionSectionProps) => {
  const who = { type: useProfileValue('type'), wasAthlete: useProfileValue('wasAthlete') };
  // A question that a Yes brings up goes below that Yes.
  const isFollowUp = (name: (typeof PROFILE_FIELD_NAMES)[number]) =>
    Number(!isAsked(name, { type: who.type }));
  const names = PROFILE_FIELD_NAMES.filter(
    (name) => fieldFor(name).section === section && isAsked(name, who),
  ).sort((a, b) => isFollowUp(a) - isFollowUp(b));
  if (names.length === 0) return null;

  const { title, Icon } = SECTIONS[section];
  return (
    <FramedSection title={title} icon={<Icon aria-hidden />}>
      <div className="grid gap-5 p-5 sm:grid-cols-2">
        {before}
        {names.map((name) => (
          <Question key={name} name={name} />
        ))}
        {after}
      </div>
    </FramedSection>
  );
};
