import { imageUrl } from '@alumni/domain/images';
import { schoolLabel } from '@alumni/domain/schools';
import { type EditTeamValues, type TeamField, sportOf } from '@alumni/domain/teams';
import { Button, Notice } from '@alumni/ui';

import { FIELD_NAMES } from '../../model/edit-form';

const show = (field: TeamField, team: EditTeamValues) => {
  if (field === 'school') return schoolLabel(team.school);
  if (field === 'links')
    return team.links.flatMap(({ title, url }) => (url ? `${title}: ${url}` : [])).join('\n');
  if (field === 'bannerId' && team.bannerId)
    return <img src={imageUrl(team.bannerId, 'thumb')} alt="Their banner" className="w-48" />;
  if (field === 'crestId' && team.crestId)
    return <img src={imageUrl(team.crestId, 'thumb')} alt="Their crest" className="w-16" />;
  if (field === 'sport' && team.sport) return sportOf(team.sport).name;
  return team[field];
};

interface ClashNoticeProps {
  field: TeamField;
  theirs: EditTeamValues;
  onKeepMine: () => void;
  onTakeTheirs: () => void;
}

export const ClashNotice = ({ field, theirs, onKeepMine, onTakeTheirs }: ClashNoticeProps) => {
  const theirVersion = show(field, theirs);
  return (
    <Notice tone="danger" title={`Another admin also changed the ${FIELD_NAMES[field]}`}>
      <p>Yours is still in the form. Theirs is:</p>
      <blockquote className="my-2 border-l-2 bg-page px-3 py-2 whitespace-pre-line">
        {theirVersion === null || theirVersion === '' ? '(removed)' : theirVersion}
      </blockquote>
      <div className="flex flex-wrap gap-2">
        <Button size="sm" variant="outline" onClick={onKeepMine}>
          Keep Mine
        </Button>
        <Button size="sm" variant="outline" onClick={onTakeTheirs}>
          Use Theirs
        </Button>
      </div>
    </Notice>
  );
};
