import { imageUrl } from '@alumni/domain/images';
import { schoolLabel } from '@alumni/domain/schools';
import { type EditTeamValues, sportOf } from '@alumni/domain/teams';

interface SavedDetailProps {
  field: keyof EditTeamValues;
  team: EditTeamValues;
}

/** Another admin's version of a field. Lists are merged, so they never come to this. */
export const SavedDetail = ({ field, team }: SavedDetailProps) => {
  const value = team[field];
  if (field === 'school') return schoolLabel(team.school);
  if (typeof value !== 'string' || !value) return null;
  if (field === 'bannerId' || field === 'crestId')
    return <img src={imageUrl(value, 'thumb')} alt="Their picture" className="max-h-24" />;
  return field === 'sport' ? sportOf(value).name : value;
};
