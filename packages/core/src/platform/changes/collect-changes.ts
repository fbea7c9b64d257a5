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

const bumpTeam = (
  tx: Transaction,
  teamId: string,
  parts: string[],
  isActivity: boolean,
) => tx.$executeRaw`
  INSERT INTO team_changes (team_id, counters, active_at)
  SELECT id, (SELECT jsonb_object_agg(part, 1) FROM unnest(${parts}::text[]) part),
    CASE WHEN ${isActivity} THEN now() END
  FROM teams WHERE id = ${teamId}::uuid
  ON CONFLICT (team_id) DO UPDATE SET counters = team_changes.counters || (
    SELECT jsonb_object_agg(part, coalesce((team_changes.counters -> part)::bigint, 0) + 1)
    FROM jsonb_object_keys(excluded.counters) part),
    active_at = coalesce(excluded.active_at, team_changes.active_at)`;

/** A chat is activity too. It is noted once an hour, and never waits for the team's row. */
const bumpInboxes = (
  tx: Transaction,
  membershipIds: string[],
  isActivity: boolean,
) => tx.$executeRaw`
  WITH noted AS (UPDATE team_changes SET active_at = now() WHERE ${isActivity} AND team_id = (
    SELECT team_id FROM team_changes
    WHERE team_id = (SELECT team_id FROM memberships WHERE id = (${membershipIds}::uuid[])[1])
      AND (active_at IS NULL OR active_at < now() - interval '1 hour')
    FOR UPDATE SKIP LOCKED))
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
  const announce = async (tx: Transaction, { isActivity = false } = {}) => {
    for (const teamId of [...teams.keys()].sort())
      await bumpTeam(tx, teamId, teams.get(teamId) ?? [], isActivity);
    if (inboxes.length > 0) await bumpInboxes(tx, inboxes, isActivity);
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
