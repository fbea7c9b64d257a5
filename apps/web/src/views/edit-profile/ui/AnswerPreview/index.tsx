import { imageUrl } from '@alumni/domain/images';
import { MEMBER_TYPE_LABELS } from '@alumni/domain/members';
import { CONTACT_CHOICE_LABELS, type ProfileValues, fieldFor } from '@alumni/domain/profiles';

interface AnswerPreviewProps {
  field: keyof ProfileValues;
  profile: ProfileValues;
}

/** One side of a clash. Offers are merged, and a yes or no has no third value to clash with. */
export const AnswerPreview = ({ field, profile }: AnswerPreviewProps) => {
  if (field === 'type') return MEMBER_TYPE_LABELS[profile.type];
  if (field === 'contactChoice') return CONTACT_CHOICE_LABELS[profile.contactChoice];
  const value = profile[field];
  if (typeof value === 'object' && value !== null && 'text' in value) return value.text;
  if (typeof value === 'string' && fieldFor(field).kind === 'image')
    return <img src={imageUrl(value, 'thumb')} alt={fieldFor(field).label} className="size-24" />;
  return value;
};
