import { v7 as newId } from 'uuid';

import {
  chosenGroupingName,
  FIRST_SYMBOL,
  type Grouping,
  type GroupingKind,
  type GroupingNaming,
  type GroupingRecord,
  type Groupings,
  mergeGroupings,
  type RecordOf,
} from '@expiry/core';

import { IN_LIST, type Sql } from './connection';
import type { Database, Writer } from './database';
import { selectRecords } from './records';
import { summariseItems } from './summaries';

export const GROUPING_COLUMN = { category: 'categoryId', location: 'locationId' } as const;
export const GROUPING_TABLE = { category: 'categories', location: 'locations' } as const;
const SYMBOL_COLUMN = { category: 'icon', location: 'kind' } as const;

// A deleted grouping shows while a visible item uses it, as another device may have filed one there.
const visible = (kind: GroupingKind) =>
  `select json_group_array(json_object('id', id, 'name', name,
      'symbol', ${SYMBOL_COLUMN[kind]}, 'soonWindowDays', soonWindowDays))
    from ${GROUPING_TABLE[kind]} where not deleted or id in (select ${GROUPING_COLUMN[kind]} from groupCounts)`;
const SELECT_GROUPINGS = `select '[' || (${visible('category')}) || ',' || (${visible('location')}) || ']' as json`;

const lastRead = new WeakMap<GroupingNaming, { json: string; groupings: Groupings }>();

/** Gives the same object until a grouping changes, so that a refresh redraws no row for it. */
export async function selectGroupings(sql: Sql, naming: GroupingNaming): Promise<Groupings> {
  const [{ json } = { json: '' }] = await sql<{ json: string }>(SELECT_GROUPINGS);
  const last = lastRead.get(naming);
  if (last?.json === json) return last.groupings;
  const [category, location] = JSON.parse(json) as [GroupingRecord[], GroupingRecord[]];
  const groupings = {
    category: mergeGroupings(category, naming),
    location: mergeGroupings(location, naming),
  };
  lastRead.set(naming, { json, groupings });
  return groupings;
}

export function readGroupings(database: Database, naming: GroupingNaming): Promise<Groupings> {
  return database.read(sql => selectGroupings(sql, naming));
}

export type GroupingChanges = Partial<Pick<Grouping, 'ids' | 'name' | 'symbol' | 'soonWindowDays'>>;

/** Creates a grouping, or changes the given fields in every record of one. Gives the id to file under. */
export function saveGrouping(
  database: Database,
  kind: GroupingKind,
  { ids, name, symbol, soonWindowDays }: GroupingChanges,
): Promise<string> {
  const table = GROUPING_TABLE[kind];
  const changesTo = (id: string) => ({
    ...(name !== undefined && { name: chosenGroupingName(id, name) }),
    ...(symbol !== undefined && { [SYMBOL_COLUMN[kind]]: symbol }),
    ...(soonWindowDays !== undefined && { soonWindowDays }),
  });
  return database.write(async writer => {
    const [id = newId()] = ids ?? [];
    if (ids) {
      for (const each of ids) await changeRecords(writer, table, [each], changesTo(each));
    } else {
      const blank = { id, [SYMBOL_COLUMN[kind]]: FIRST_SYMBOL[kind], updatedAt: writer.stamp() };
      // `put` checks the record, and fills in the defaults.
      await writer.put(table, [{ ...blank, ...changesTo(id) } as RecordOf<typeof table>]);
    }
    return id;
  });
}

/** Undoes the deletion of an empty grouping. */
export function restoreGrouping(database: Database, kind: GroupingKind, ids: readonly string[]) {
  return database.write(writer =>
    changeRecords(writer, GROUPING_TABLE[kind], ids, { deleted: false }),
  );
}

/** A grouping that is in use is deleted only together with moving its items to `moveToId`. */
export function deleteGrouping(
  database: Database,
  kind: GroupingKind,
  ids: readonly string[],
  moveToId?: string,
): Promise<'deleted' | 'inUse'> {
  return database.write(async writer => {
    const filed = await writer.sql<{ id: string }>(
      `select id from itemSummaries where ${GROUPING_COLUMN[kind]} ${IN_LIST}`,
      [JSON.stringify(ids)],
    );
    const movesOut = moveToId !== undefined && !ids.includes(moveToId);
    if (filed.length > 0 && !movesOut) return 'inUse';
    for (let start = 0; start < filed.length; start += ITEMS_PER_MOVE) {
      const itemIds = filed.slice(start, start + ITEMS_PER_MOVE).map(({ id }) => id);
      await changeRecords(writer, 'items', itemIds, { [GROUPING_COLUMN[kind]]: moveToId });
      await summariseItems(writer.sql, itemIds);
    }
    await changeRecords(writer, GROUPING_TABLE[kind], ids, { deleted: true });
    return 'deleted';
  });
}

// Bounds the memory that moving thousands of items takes.
const ITEMS_PER_MOVE = 500;

async function changeRecords(
  writer: Writer,
  table: 'items' | 'categories' | 'locations',
  ids: readonly string[],
  changes: object,
) {
  const records = await selectRecords(writer.sql, table, `where id ${IN_LIST}`, [
    JSON.stringify(ids),
  ]);
  const updatedAt = writer.stamp();
  await writer.put(
    table,
    records.map(record => ({ ...record, ...changes, updatedAt })),
  );
}
