import type { ExpiryDay, Item, Thousandths } from '@expiry/core';

import { IN_LIST, ROW_COUNT, type Sql, type SqlValue } from './connection';

/** One row of a list. Every field is a primitive, so rows compare shallowly. */
export interface ItemSummary extends Pick<
  Item,
  'id' | 'name' | 'unit' | 'categoryId' | 'locationId' | 'usualAmount' | 'lowStockThreshold'
> {
  localPhotoId: string | null;
  total: Thousandths;
  low: 0 | 1;
  /** Read it with `expiryDaysOf`. */
  expiries: string;
}

export function expiryDaysOf(summary: ItemSummary): ExpiryDay[] {
  return JSON.parse(summary.expiries) as ExpiryDay[];
}

/** Row positions, counted across all sections. `end` is not included. */
export interface Range {
  start: number;
  end: number;
}

/** A run of rows that is sorted as one. */
export interface Source {
  count: number;
  /**
   * Selects each row's `summaryId`, its `nameRank`, and the `day` at which it stands. Called only
   * for the few sources that a range reaches.
   */
  select(): { query: string; values: SqlValue[] };
}

/** One JSON text crosses from the database's thread faster than a driver builds rows. */
export async function selectJson<Result>(sql: Sql, statement: string, values: SqlValue[]) {
  const [row] = await sql<{ json: string }>(statement, values);
  return JSON.parse(row?.json ?? '[]') as Result;
}

const toSummary = (row: SqlValue[]) =>
  ({
    id: row[0],
    name: row[1],
    unit: row[2],
    categoryId: row[3],
    locationId: row[4],
    usualAmount: row[5],
    lowStockThreshold: row[6],
    localPhotoId: row[7],
    total: row[8],
    low: row[9],
    expiries: row[10],
  }) satisfies Record<keyof ItemSummary, unknown> as ItemSummary;

// Without the fields' names, a page is a third shorter to write and to parse.
const ROW_FIELDS = Object.keys(toSummary([]));
const SELECT_ROWS = `select json_group_array(json_array(${ROW_FIELDS.join()})) as json`;

async function selectRows(sql: Sql, from: string, values: SqlValue[]): Promise<ItemSummary[]> {
  const rows = await selectJson<SqlValue[][]>(sql, `${SELECT_ROWS} from ${from}`, values);
  return rows.map(toSummary);
}

/** These rows as they are now. One whose item is gone stays as it was. */
export async function selectAgain(sql: Sql, rows: readonly ItemSummary[]): Promise<ItemSummary[]> {
  const ids = JSON.stringify(rows.map(({ id }) => id));
  const now = await selectRows(sql, `itemSummaries where id ${IN_LIST}`, [ids]);
  const byId = new Map(now.map(row => [row.id, row]));
  return rows.map(row => byId.get(row.id) ?? row);
}

/** The rows in a range of the sources laid end to end. */
export async function selectRange(
  sql: Sql,
  sources: readonly Source[],
  range: Range,
): Promise<ItemSummary[]> {
  const pages: Array<Promise<ItemSummary[]>> = [];
  let first = 0;
  for (const { count, select } of sources) {
    const start = Math.max(range.start - first, 0);
    const end = Math.min(range.end - first, count);
    first += count;
    if (start >= end) continue;
    const { query, values } = select();
    const page = `${query} order by day, nameRank limit ${ROW_COUNT} offset ${ROW_COUNT}`;
    const from = `(${page}) cross join itemSummaries using (summaryId)`;
    pages.push(selectRows(sql, from, [...values, end - start, start]));
  }
  return (await Promise.all(pages)).flat();
}
