import { listRoster } from '@alumni/core/roster';
import { importRoster, previewRosterImport } from '@alumni/core/roster-import';

export const csvFile = (content) => new File([content], 'roster.csv');

const upload = (team, content, { mode, ...choices } = {}) => ({
  teamId: team.id,
  file: csvFile(content),
  mode,
  choices: JSON.stringify(choices),
});

/** `options` holds the mode and any choices. */
export const previewCsv = (team, content, options) =>
  previewRosterImport(team.owner, upload(team, content, options));

/** Previews and confirms, as the team's owner. */
export const importCsv = async (team, content, options) => {
  const { checksum } = await previewCsv(team, content, options);
  return importRoster(team.owner, { ...upload(team, content, options), checksum });
};

export const rosterOf = async (team, query = {}, viewer = team.owner) =>
  (await listRoster(viewer, { teamId: team.id, ...query })).items;
