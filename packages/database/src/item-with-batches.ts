import { inUseOrder, type Item, type RemainingBatch, totalOf } from '@expiry/core';

import type { Sql } from './connection';
import { columnsOf, recordFrom } from './records';

export interface StoredItem extends Item {
  /** Names the photo's file, once that is on this device. */
  localPhotoId: string | null;
}

/** An item with its batches in use order. */
export interface ItemWithBatches {
  item: StoredItem;
  batches: RemainingBatch[];
}

export const BATCH_COLUMNS = [
  'itemId',
  'id',
  'expiryDate',
  'dateKind',
  'addedAt',
  'purchasedAt',
  'openedAt',
  'remaining',
] satisfies Array<keyof RemainingBatch>;

const ITEM_COLUMNS = `${columnsOf('items').join(', ')},
  (select id from photos where id = photoRemoteId) as localPhotoId`;

/** A JSON array for each row of `items`. More conditions may follow it. */
export const BATCHES_IN_STOCK = `select json_group_array(json_object(
    ${BATCH_COLUMNS.map(name => `'${name}', ${name}`).join(', ')}))
  from batches where itemId = items.id and remaining > 0`;

export async function selectItems(sql: Sql, match: string, value: string): Promise<StoredItem[]> {
  const rows = await sql<Record<string, unknown>>(
    `select ${ITEM_COLUMNS} from items where id ${match}`,
    [value],
  );
  return rows.map(row => recordFrom<StoredItem>(row));
}

/** A deleted item shows while it has stock, which another device may have added. */
export const isVisible = ({ item, batches }: ItemWithBatches) =>
  !item.deleted || totalOf(batches) > 0;

/** Hidden items too, each with the batches that have something left. */
export async function selectItemsWithBatches(
  sql: Sql,
  match: string,
  value: string,
): Promise<ItemWithBatches[]> {
  const rows = await sql<{ batches: string }>(
    `select ${ITEM_COLUMNS}, (${BATCHES_IN_STOCK}) as batches from items where id ${match}`,
    [value],
  );
  return rows.map(({ batches, ...item }) => ({
    item: recordFrom<StoredItem>(item),
    batches: inUseOrder(JSON.parse(batches) as RemainingBatch[]),
  }));
}

export async function selectItemWithBatches(
  sql: Sql,
  itemId: string,
): Promise<ItemWithBatches | null> {
  return (await selectItemsWithBatches(sql, '= ?', itemId)).find(isVisible) ?? null;
}

export interface ItemWithNamesakes extends ItemWithBatches {
  /** The other items of its name: the same product, kept elsewhere or entered twice. */
  namesakes: ItemWithBatches[];
}

export async function selectItemWithNamesakes(
  sql: Sql,
  itemId: string,
): Promise<ItemWithNamesakes | null> {
  const named = await selectItemsWithBatches(
    sql,
    `in (select id from itemSummaries
      where searchName = (select searchName from itemSummaries where id = ?))`,
    itemId,
  );
  const own = named.find(({ item }) => item.id === itemId);
  return own ? { ...own, namesakes: named.filter(each => each !== own) } : null;
}

export type OfItem<Row> = Row & { itemId: string };

export function byItem<Row>(rows: Array<OfItem<Row>>): Map<string, Row[]> {
  const groups = new Map<string, Row[]>();
  for (const row of rows) {
    const group = groups.get(row.itemId);
    if (group) group.push(row);
    else groups.set(row.itemId, [row]);
  }
  return groups;
}
