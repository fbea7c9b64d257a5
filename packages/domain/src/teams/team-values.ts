import { NO_SCHOOL, type SchoolValue, pickedSchool } from '../schools';
import { type QuickLink, TEAM_LIMITS, type Team } from './team';
import { readColor } from './team-color';
import { type TeamLook, lookOf } from './team-look';

/** A team's details as the wizard and Edit Team hold them. */
export interface TeamValues {
  title: string;
  school: SchoolValue;
  foundedYear: string;
  description: string;
  bannerId: string | null;
  sport: string;
  color: string;
  crestId: string | null;
  donationUrl: string;
  links: QuickLink[];
}

export interface EditTeamValues extends TeamValues {
  galleryIds: string[];
}

export const inSlots = (links: QuickLink[]) =>
  Array.from({ length: Math.max(TEAM_LIMITS.links, links.length) }, (_, slot) => ({
    title: '',
    url: '',
    ...links[slot],
  }));

export const blankTeam = (): TeamValues => ({
  title: '',
  school: NO_SCHOOL,
  foundedYear: String(new Date().getFullYear()),
  description: '',
  bannerId: null,
  sport: '',
  color: '',
  crestId: null,
  donationUrl: '',
  links: inSlots([]),
});

export const toEditValues = (team: Team): EditTeamValues => ({
  title: team.title,
  school: pickedSchool(team.school),
  foundedYear: String(team.foundedYear),
  description: team.description,
  bannerId: team.bannerId,
  sport: team.sport ?? '',
  color: team.color ?? '',
  crestId: team.crestId,
  donationUrl: team.donationUrl ?? '',
  links: inSlots(team.links),
  galleryIds: team.gallery.map(({ id }) => id),
});

/** The look that a form would save, for its preview. */
export const draftLook = (
  team: Pick<TeamValues, 'title' | 'sport' | 'color' | 'crestId'>,
): TeamLook => lookOf({ ...team, color: readColor(team.color) ?? null });
