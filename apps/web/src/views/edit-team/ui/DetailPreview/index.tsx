import { imageUrl } from '@alumni/domain/images';
import { schoolLabel } from '@alumni/domain/schools';
import { type EditTeamValues, sportOf } from '@alumni/domain/teams';

interface DetailPreviewProps {
  field: keyof EditTeamValues;
  team: EditTeamValues;
}

/** One side of a clash. Lists are merged, so they never come to this. */
export const DetailPreview = ({ field, team }: DetailPreviewProps) => {
  const value = team[field];
  if (field === 'school') return schoolLabel(team.school);
  if (typeof value !== 'string' || !value) return null;
  if (field === 'bannerId' || field === 'crestId')
    return (
      <img
        src={imageUrl(value, 'thumb')}
        alt={field === 'bannerId' ? 'Banner' : 'Crest'}
        className="max-h-24"
      />
    );
  return field === 'sport' ? sportOf(value).name : value;
};
