import { type Mergers, type Versions, mergeLists } from '../edits';
import type { QuickLink } from './team';
import { type EditTeamValues, inSlots } from './team-values';

const filled = (slots: QuickLink[]) => slots.filter(({ title, url }) => title || url);

/** The same link, whether as typed or as saved. */
const linkKey = ({ title, url }: QuickLink) =>
  `${title.trim()} ${url.trim().replace(/^https?:\/\/|\/$/g, '')}`;

/** Two admins' links can come to more than a team may have. All are shown, for them to choose. */
const mergeLinks = ({ base, mine, theirs }: Versions<QuickLink[]>) =>
  inSlots(mergeLists({ base: filled(base), mine: filled(mine), theirs: filled(theirs) }, linkKey));

export const TEAM_MERGERS: Mergers<EditTeamValues> = { galleryIds: mergeLists, links: mergeLinks };
