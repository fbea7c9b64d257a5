import { UserRound } from 'lucide-react';
import { useFormContext } from 'react-hook-form';

import { MEMBER_TYPES, MEMBER_TYPE_LABELS, type MemberType } from '@alumni/domain/members';
import type { ProfileValues } from '@alumni/domain/profiles';
import { ChoiceGroup } from '@alumni/ui';

import { PlaceCredit } from '@/entities/places';

import { interestsAs } from '../../lib/interests-as';
import { useProfileField } from '../../model/useProfileField';
import { useProfileValue } from '../../model/useProfileValue';
import { QuestionGroup } from '../QuestionGroup';
import { PlaceQuestion } from '../questions/PlaceQuestion';
import { TextQuestion } from '../questions/TextQuestion';
import { YesNoQuestion } from '../questions/YesNoQuestion';

const TYPES = MEMBER_TYPES.map((value) => ({ value, label: MEMBER_TYPE_LABELS[value] }));

const TYPE_HINTS = {
  student: 'You are on the team now.',
  alumni: 'You were on the team in the past.',
  coach: 'You coach the team, or used to.',
};

const NO_COMMITMENT = '"Yes" is not a commitment. It only lets teammates know they may ask.';

const ClassYear = ({ required }: { required?: boolean }) => (
  <TextQuestion
    name="classYear"
    label="Class year"
    required={required}
    inputMode="numeric"
    placeholder="Year of graduation"
  />
);

const CoachQuestions = () => {
  const wasAthlete = useProfileValue('wasAthlete');
  return (
    <>
      <TextQuestion name="coachRole" label="Role" required placeholder="e.g. Head Coach" />
      <PlaceQuestion name="location" label="Current location" required />
      <YesNoQuestion name="isActiveCoach" legend="Is this your current role?" />
      <YesNoQuestion name="wasAthlete" legend="Were you an athlete on this team?" />
      {wasAthlete && <ClassYear />}
    </>
  );
};

const AthleteQuestions = ({ isStudent, founder }: { isStudent: boolean; founder: boolean }) => (
  <>
    <ClassYear required />
    {isStudent ? (
      <TextQuestion
        name="athleticsEndDate"
        label="Athletics end date"
        required
        type="date"
        hint="When your last season ends. A guess is fine."
      />
    ) : (
      <PlaceQuestion name="location" label="Current location" required />
    )}
    <TextQuestion name="position" label="Position/Event" required placeholder="e.g. Goalie, 400m" />
    <TextQuestion name="major" label={isStudent ? 'Major' : 'College major'} required />
    <PlaceQuestion name="hometown" label="Hometown" required={isStudent || !founder} />
    <TextQuestion name="highSchool" label="High School" required={!founder} />
    <YesNoQuestion
      key={String(isStudent)}
      name={isStudent ? 'seekingMentorship' : 'openToMentoring'}
      legend={isStudent ? 'Are you seeking mentorship?' : 'Are you open to mentoring?'}
      hint={NO_COMMITMENT}
      className="col-span-full"
    />
  </>
);

export const EssentialQuestions = ({ founder }: { founder: boolean }) => {
  const { field } = useProfileField('type');
  const { getValues, setValue } = useFormContext<{ profile: ProfileValues }>();
  const changeType = (type: MemberType) => {
    setValue('profile.interests', interestsAs(type, getValues('profile')));
    field.onChange(type);
  };

  return (
    <QuestionGroup title="The essentials" icon={<UserRound aria-hidden />}>
      <ChoiceGroup
        legend="I am"
        options={TYPES}
        hint={TYPE_HINTS[field.value]}
        className="col-span-full"
        {...field}
        onChange={changeType}
      />
      {field.value === 'coach' ? (
        <CoachQuestions />
      ) : (
        <AthleteQuestions isStudent={field.value === 'student'} founder={founder} />
      )}
      <div className="col-span-full -mb-2">
        <PlaceCredit />
      </div>
    </QuestionGroup>
  );
};
