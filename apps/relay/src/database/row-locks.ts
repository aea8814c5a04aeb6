import { type RawBuilder, sql } from 'kysely';

/**
 * Writes rows that a device's transaction can also lock, from code without the device's lock. One statement for all
 * `ids` could hold a row while it waits for another, and deadlock. So the free rows are written together, and each
 * of the others alone. `writeMatchingRows` returns the rows that it wrote. In a transaction, the rows must be locked already.
 */
export async function writeWithoutDeadlock<Row extends { id: number | string }>(
  tableName: 'outbox' | 'incidents',
  ids: readonly Row['id'][],
  writeMatchingRows: (idCondition: RawBuilder<boolean>) => Promise<{ rows: Row[] }>,
): Promise<Row[]> {
  if (ids.length === 0) return [];
  const { rows } = await writeMatchingRows(
    sql`id = ANY(ARRAY(SELECT id FROM ${sql.table(tableName)} WHERE id = ANY(${ids}) FOR UPDATE SKIP LOCKED))`,
  );
  const writtenIds = new Set(rows.map(({ id }) => id));
  for (const id of ids.filter((candidateId) => !writtenIds.has(candidateId)))
    rows.push(...(await writeMatchingRows(sql`id = ${id}`)).rows);
  return rows;
}
