import { type Db, sql } from '@/core/db';
import type { Entry, ListQuery, Page } from '@/validation-schemas/lists';
import { countMatches, type CountedRows, type ListDefinition, pageClause, sortKeys, whereClause } from './definition';
import { isSearch, searchRows } from './search';

async function listRows<Row>(db: Db, list: ListDefinition, query: ListQuery): Promise<CountedRows<Row>> {
  const count = countMatches(list, query);
  const order = sortKeys(list, query);
  // The ids come first, or PostgreSQL would work out all columns for each row that it skips.
  const ids = sql`
    SELECT ${list.tieBreaker} FROM ${list.from} ${whereClause(list, query)} ORDER BY ${order} ${pageClause(query)}`;
  const rows = await db.$queryRaw<(Row & { fullSize: number })[]>`
    SELECT ${list.columns}, (${count}) FROM ${list.from} WHERE ${list.tieBreaker} = ANY(ARRAY(${ids})) ORDER BY ${order}`;

  // A page past the end has no row to carry the count.
  const isPastEnd = rows.length === 0 && query.paging.offset > 0;
  const [counted] = isPastEnd ? await db.$queryRaw<{ fullSize: number }[]>(count) : rows;
  return { rows, fullSize: counted?.fullSize ?? 0 };
}

/** One page of a list with the exact count of its matches. It takes one query, or two for a search. */
export async function readPage<Row, Document>(
  db: Db,
  list: ListDefinition,
  query: ListQuery,
  toEntry: (row: Row) => Entry<Document>,
): Promise<Page<Document>> {
  const readRows = isSearch(list, query) ? searchRows : listRows;
  const { rows, fullSize } = await readRows<Row>(db, list, query);
  return { entries: rows.map(toEntry), fullSize };
}
