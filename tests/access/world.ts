import { addMember, createOperator, createTeam, createVisitor } from '../support';

/** Who is let in under each rule. It is written out here, apart from the app's own table. */
export const ADMITTED = {
  anyone: ['stranger', 'outsider', 'operator', 'member', 'admin', 'owner'],
  account: ['outsider', 'operator', 'member', 'admin', 'owner'],
  operator: ['operator'],
  member: ['member', 'admin', 'owner'],
  admin: ['admin', 'owner'],
  owner: ['owner'],
};

/** A team with one caller of every kind. The outsider owns another team, which an earlier world can lend. */
export const createWorld = async (earlier = undefined) => {
  const team = await createTeam({ historicalView: true });
  const otherTeam = earlier?.otherTeam ?? (await createTeam({ historicalView: true }));
  return {
    team,
    otherTeam,
    stranger: createVisitor(),
    outsider: otherTeam.owner,
    operator: earlier?.operator ?? (await createOperator()),
    member: await addMember(team),
    admin: await addMember(team, { role: 'admin' }),
    owner: team.owner,
  };
};

/**
 * Each file in ./cases exports `cases`, by route:
 * - `allowed`: a key of ADMITTED.
 * - `request(world, caller)`: makes what the route needs, and gives `{ params, query, body }` of a
 *   request that succeeds for an allowed caller. `teamId` is filled in.
 * - `succeedsWith`: its status then, if not 200.
 * - `refusedByRule`: for a caller who passes the access check yet must be refused, such as an owner
 *   leaving, the status they get.
 */
export const CASES = Object.assign(
  {},
  ...Object.values(import.meta.glob('./cases/*.ts', { eager: true, import: 'cases' })),
);

export const requestFor = async (route, world, caller) => {
  const request = (await CASES[route].request?.(world, caller)) ?? {};
  return { ...request, params: { teamId: world.team.id, ...request.params } };
};
