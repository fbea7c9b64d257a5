import { PASSWORD, createTeam } from '@tests/support';
import { afterEach, expect, it } from 'vitest';

import { settings } from '../../platform/settings';
import { getWorkspace } from '../workspace';
import { setSpecialFeatures, unlockSpecialFeatures } from './special-features';

const switchOn = (team, password) =>
  setSpecialFeatures(team.owner, { teamId: team.id, password, historicalView: true });
const isOn = async (team) =>
  (await getWorkspace(team.owner, { teamId: team.id })).team.historicalView;

afterEach(() => void (settings().specialFeaturesPassword = undefined));

it.each([
  ['the admin’s own', undefined, PASSWORD, 'not it 2027'],
  ['the operator’s', 'open sesame', 'open sesame', PASSWORD],
])('moves the switch only with %s password', async (_, shared, right, wrong) => {
  settings().specialFeaturesPassword = shared;
  const team = await createTeam();
  await unlockSpecialFeatures(team.owner, { teamId: team.id, password: right });
  await expect(switchOn(team, wrong)).rejects.toThrow('Incorrect password');
  expect(await isOn(team)).toBe(false);
  await switchOn(team, right);
  expect(await isOn(team)).toBe(true);
});

it('throttles guesses at the operator’s password', async () => {
  settings().specialFeaturesPassword = 'open sesame';
  const team = await createTeam();
  for (let guess = 0; guess < 10; guess++)
    await expect(switchOn(team, `guess ${guess}`)).rejects.toThrow('Incorrect password');
  await expect(switchOn(team, 'open sesame')).rejects.toMatchObject({ code: 'throttled' });
});
