import type { FieldOfKind } from '@alumni/domain/profiles';

import { PhotoField } from '@/widgets/images';

import { useProfileField } from '../../../model/useProfileField';

const IMAGE_KINDS = { photoId: 'photo', pastPhotoId: 'past_photo' } as const;

export const PhotoQuestion = ({ name }: { name: FieldOfKind<'image'> }) => {
  const { field, label } = useProfileField(name);
  return (
    <PhotoField
      kind={IMAGE_KINDS[name]}
      label={label}
      value={field.value}
      onChange={field.onChange}
    />
  );
};
