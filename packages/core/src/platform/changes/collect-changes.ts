import type { TeamPart } from '@alumni/domain/workspace';

import type { Transaction } from '../runtime';
import { inTransaction } from '../team-lock';
import { MINUTE } from '../time';

export interface Changes {
  /** Makes every open tab of the team refetch these parts. */
  toTeam: (teamId: string, ...parts: TeamPart[]) => void;
  /** Makes only these members' tabs refetch their inbox. */
  toInboxes: (...membershipIds: string[]) => void;
}

const bumpTeam = (tx: Transaction, teamId: string, parts: string[]) => tx.$executeRaw`
  INSERT INTO team_changes (team_id, counters)
  SELECT id, (SELECT jsonb_object_agg(part, 1) FROM unnest(${parts}::text[]) part)
  FROM teams WHERE id = ${teamId}::uuid
  ON CONFLICT (team_id) DO UPDATE SET counters = team_changes.counters || (
    SELECT jsonb_object_agg(part, coalesce((team_changes.counters -> part)::bigint, 0) + 1)
    FROM jsonb_object_keys(excluded.counters) part)`;

const bumpInboxes = (tx: Transaction, membershipIds: string[]) => tx.$executeRaw`
  INSERT INTO inbox_changes (membership_id, counter)
  SELECT id, 1 FROM memberships WHERE id = ANY(${membershipIds}::uuid[]) ORDER BY id
  ON CONFLICT (membership_id) DO UPDATE SET counter = inbox_changes.counter + 1`;

/**
 * Gathers what a write changed. The counters move last and in a fixed order, so that writes
 * hold their rows briefly and cannot deadlock on them.
 */
export const collectChanges = () => {
  const teams = new Map<string, TeamPart[]>();
  const inboxes: string[] = [];
  const changes: Changes = {
    toTeam: (teamId, ...parts) => void teams.set(teamId, [...(teams.get(teamId) ?? []), ...parts]),
    toInboxes: (...membershipIds) => void inboxes.push(...membershipIds),
  };
  const announce = async (tx: Transaction) => {
    for (const teamId of [...teams.keys()].sort())
      await bumpTeam(tx, teamId, teams.get(teamId) ?? []);
    if (inboxes.length > 0) await bumpInboxes(tx, inboxes);
  };
  return { ...changes, announce };
};

/** A transaction for work that no request asked for, such as a job or the demo's seeding. */
export const transact = <Result>(
  run: (work: { tx: Transaction; changes: Changes }) => Promise<Result>,
) =>
  inTransaction(async (tx) => {
    const changes = collectChanges();
    const result = await run({ tx, changes });
    await changes.announce(tx);
    return result;
  }, 2 * MINUTE);
