import { type NameParts, isOtherGeneration } from './person-name';
import { matchKey, namesOf, shareName } from './same-person';

export interface MatchableRecord {
  id: string;
  name: string;
  formerName: string | null;
  email: string | null;
  shownYear: number | null;
  memberId: string | null;
  /** Members whom someone has said it is not. */
  notMemberIds: string[];
}

export interface MatchableMember {
  id: string;
  /** The address they sign in with, or nothing until they have proved it theirs. */
  email: string;
  firstName: string;
  lastName: string;
  playedAs: string | null;
  classYear: number | null;
  hasRecord: boolean;
}

export const groupBy = <Item>(items: Iterable<Item>, keyOf: (item: Item) => string | null) => {
  const groups = new Map<string, Item[]>();
  for (const item of items) {
    const key = keyOf(item);
    if (key !== null) (groups.get(key) ?? groups.set(key, []).get(key))?.push(item);
  }
  return groups;
};

export const namesOfMember = (
  member: Pick<MatchableMember, 'firstName' | 'lastName' | 'playedAs'>,
) => namesOf(`${member.firstName} ${member.lastName}`, member.playedAs);

const keysOf = (names: NameParts[], year: number | null) => [
  ...new Set(names.flatMap((name) => matchKey(name, year) ?? [])),
];

export const matchKeysOf = (member: MatchableMember): string[] =>
  keysOf(namesOfMember(member), member.classYear);

/** More than a slip, a fifth year or an early last season explains; less than a parent's age. */
const MOST_YEARS_ADRIFT = 12;

export const areGenerationsApart = (a: number | null, b: number | null): boolean =>
  a !== null && b !== null && Math.abs(a - b) > MOST_YEARS_ADRIFT;

type NamedRecord = MatchableRecord & { names: NameParts[] };

/** A son's address is often on his father's record, and a father's on his son's. */
const isRelative = (record: NamedRecord, member: MatchableMember, fitting: NamedRecord[]) =>
  areGenerationsApart(record.shownYear, member.classYear) ||
  namesOfMember(member).some((name) => record.names.some((own) => isOtherGeneration(name, own))) ||
  (!fitting.includes(record) && fitting.some(({ names }) => shareName(names, record.names)));

const mayBe = (member: MatchableMember) => (record: MatchableRecord) =>
  !record.notMemberIds.includes(member.id);

/**
 * The member for each record that has none yet, by record id: on a confirmed address, or else on a
 * name and year that fit no other record and no other member. Nobody gets a second record.
 */
export const matchRecords = (records: MatchableRecord[], members: MatchableMember[]) => {
  const named = records.map((record) => ({
    ...record,
    names: namesOf(record.name, record.formerName),
  }));
  const byEmail = groupBy(named, ({ email }) => email);
  const byKey = groupBy(
    named.flatMap((record) =>
      keysOf(record.names, record.shownYear).map((key) => ({ key, record })),
    ),
    ({ key }) => key,
  );

  const candidates = members.map((member) => {
    const names = namesOfMember(member);
    const keyed = keysOf(names, member.classYear).flatMap((key) => byKey.get(key) ?? []);
    const fitting = [...new Set(keyed.map(({ record }) => record))]
      .filter(mayBe(member))
      .filter((record) => shareName(names, record.names));
    return { member, fitting };
  });
  const claims = groupBy(
    candidates.flatMap(({ fitting }) => fitting),
    ({ id }) => id,
  );

  const matches = new Map<string, string>();
  const withoutRecord = candidates.filter(({ member, fitting }) => {
    if (member.hasRecord) return false;
    const addressed = (byEmail.get(member.email) ?? [])
      .filter(mayBe(member))
      .filter((record) => !isRelative(record, member, fitting));
    // A family may share one address, and then only the name and year tell them apart.
    const own = addressed.length > 1 ? fitting.filter((r) => r.email === member.email) : addressed;
    const record = own.length === 1 ? own[0] : undefined;
    if (record?.memberId === null) matches.set(record.id, member.id);
    return record?.memberId !== null;
  });
  for (const { member, fitting } of withoutRecord) {
    const record = fitting.length === 1 ? fitting[0] : undefined;
    if (record?.memberId !== null || matches.has(record.id)) continue;
    if (claims.get(record.id)?.length === 1) matches.set(record.id, member.id);
  }
  return matches;
};
