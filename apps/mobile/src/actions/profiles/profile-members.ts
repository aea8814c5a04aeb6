import type { Row, Table } from '../../database/table';
import { type Change, putRow } from '../../database/transaction';

type MemberRow = Row & { profileIds: string[] };

export function listMemberIds(rows: readonly MemberRow[], profileId: string): string[] {
  return rows.filter(({ profileIds }) => profileIds.includes(profileId)).map(({ id }) => id);
}

/** Returns the changes after which, of `rows`, exactly those in `memberIds` belong to the profile. */
export function buildMembershipChanges<T extends MemberRow>(
  table: Table<T>,
  rows: readonly T[],
  profileId: string,
  memberIds: readonly string[],
): Change[] {
  return rows.flatMap((row) => {
    const isMember = memberIds.includes(row.id);
    if (isMember === row.profileIds.includes(profileId)) return [];
    const profileIds = isMember
      ? [...row.profileIds, profileId]
      : row.profileIds.filter((id) => id !== profileId);
    return [putRow(table, { ...row, profileIds })];
  });
}
