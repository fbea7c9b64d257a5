import { Camera } from 'lucide-react';

import { PhotoField } from '@/widgets/images';

import { useProfileField } from '../../model/useProfileField';
import { useProfileValue } from '../../model/useProfileValue';
import { QuestionGroup } from '../QuestionGroup';

const PHOTOS = {
  photoId: { kind: 'photo', label: 'Profile photo' },
  pastPhotoId: { kind: 'past_photo', label: 'Past roster photo' },
} as const;

const PhotoQuestion = ({ name }: { name: keyof typeof PHOTOS }) => {
  const { value, onChange } = useProfileField(name).field;
  return <PhotoField {...PHOTOS[name]} value={value} onChange={onChange} />;
};

export const PhotoQuestions = () => (
  <QuestionGroup title="Photos" icon={<Camera aria-hidden />}>
    <PhotoQuestion name="photoId" />
    {useProfileValue('type') === 'alumni' && <PhotoQuestion name="pastPhotoId" />}
  </QuestionGroup>
);
