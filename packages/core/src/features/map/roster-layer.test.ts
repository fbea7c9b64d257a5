import { addMember, createTeam } from '@tests/support';
import { importCsv } from '@tests/support/roster';
import { beforeAll, expect, it } from 'vitest';

import { transact } from '../../platform/changes';
import { resolvePlace } from '../places';
import { getRosterLayer, listMissingPeople } from './roster-layer';

const idOf = (text) => String(resolvePlace(text).id);

let team;
let member;

const layerOf = async (viewer, query = {}) =>
  (await getRosterLayer(viewer, { teamId: team.id, ...query })).places.map(
    ({ label, count }) => `${label} ${count}`,
  );

const setSwitch = (historicalView) =>
  transact(async ({ tx, changes }) => {
    await tx.team.update({ where: { id: team.id }, data: { historicalView } });
    changes.toTeam(team.id, 'team');
  });

beforeAll(async () => {
  team = await createTeam();
  member = await addMember(team, { firstName: 'Joy', lastName: 'Inne', classYear: '1990' });
  await importCsv(
    team,
    [
      'Name,Class Year,Likely Location,Still Alive,Email',
      'Ada Quill,1980,"Chicago, IL",true,harrier@example.org',
      'Bo Quill,1981,Greater Chicago Area,true,',
      'Cy Quill,1982,"Denver, CO",true,',
      'Dee Gone,1950,"Boise, ID",false,',
      'Joy Inne,1990,"Reno, NV",true,',
      'Ed Vague,1985,Somewhere warm,true,',
      ...Array.from({ length: 50 }, (_, at) => `Many Rowe,${1930 + at},"Austin, TX",true,`),
    ].join('\n'),
  );
});

it('pins the living who have not joined, and narrows them by search and distance', async () => {
  expect(await layerOf(team.owner)).toEqual(['Austin, TX 50', 'Chicago, IL 2', 'Denver, CO 1']);
  expect(await layerOf(team.owner, { q: 'cy quill' })).toEqual(['Denver, CO 1']);
  expect(await layerOf(team.owner, { q: 'cy quill reunion' })).toEqual(['Denver, CO 1']);
  expect(await layerOf(team.owner, { near: idOf('Boulder, CO') })).toEqual(['Denver, CO 1']);
});

it('is for members only while the Historical Directory is on, and never by address', async () => {
  const people = () => listMissingPeople(member, { teamId: team.id, place: idOf('Chicago, IL') });
  await setSwitch(true);
  expect(await layerOf(team.owner, { q: 'harrier' })).toEqual(['Chicago, IL 1']);
  expect(await layerOf(member, { q: 'harrier' })).toEqual([]);
  const id = expect.any(String);
  expect((await people()).items).toEqual([
    {
      id,
      name: 'Ada Quill',
      classYear: 1980,
      place: 'Chicago, IL',
      hasAddress: true,
      wasJustInvited: false,
    },
    {
      id,
      name: 'Bo Quill',
      classYear: 1981,
      place: 'Chicago, IL',
      hasAddress: false,
      wasJustInvited: false,
    },
  ]);

  await setSwitch(false);
  await expect(layerOf(member)).rejects.toMatchObject({ code: 'not_found' });
  await expect(people()).rejects.toMatchObject({ code: 'not_found' });
});

it('pages through the people of a place', async () => {
  const input = { teamId: team.id, place: idOf('Austin, TX') };
  const first = await listMissingPeople(team.owner, input);
  const rest = await listMissingPeople(team.owner, { ...input, cursor: first.nextCursor });
  expect(new Set([...first.items, ...rest.items].map(({ id }) => id)).size).toBe(50);
  expect(rest.nextCursor).toBeNull();
});

it('drops someone as soon as they join', async () => {
  await addMember(team, { firstName: 'Cy', lastName: 'Quill', classYear: '1982' });
  expect(await layerOf(team.owner)).toEqual(['Austin, TX 50', 'Chicago, IL 2']);
});
