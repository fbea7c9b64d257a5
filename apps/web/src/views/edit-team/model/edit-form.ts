import type { EditTeamValues, TeamField } from '@alumni/domain/teams';

export interface EditForm {
  team: EditTeamValues;
  /** Each field as last taken from the server. It is in the form so that the draft keeps it too. */
  base: EditTeamValues;
}

export const FIELD_NAMES: Record<TeamField, string> = {
  title: 'team name',
  school: 'school',
  foundedYear: 'founded year',
  description: 'description',
  bannerId: 'banner',
  sport: 'sport',
  color: 'color',
  crestId: 'crest',
  donationUrl: 'donation URL',
  links: 'quick links',
  galleryIds: 'gallery',
};

/** A draft with edits comes back whole, even where others have saved since: those show as clashes. */
export const restoreEdits = (saved: unknown, _opened: unknown, draft: unknown): unknown => {
  const { team, base } = draft as EditForm;
  return JSON.stringify(team) === JSON.stringify(base) ? saved : draft;
};
