import { type GroupingNaming, inUseOrder } from '@expiry/core';
import {
  inSlices,
  type InventoryBatch,
  type InventoryItem,
  type Pace,
  type WholeInventory,
} from '@expiry/core/src/csv';

import { IN_LIST } from '../connection';
import type { Database } from '../database';
import { selectGroupings } from '../groupings';
import { BATCH_COLUMNS, byItem } from '../item-with-batches';
import { selectRecords } from '../records';

export interface InventorySnapshot extends WholeInventory {
  /** The database's revision when it was read. */
  revision: number;
}

/** Reads every visible item at one moment, a slice at a time. */
export function readWholeInventory(
  database: Database,
  naming: GroupingNaming,
  pace: Pace,
): Promise<InventorySnapshot> {
  return database.read(async sql => {
    const [visible] = await sql<{ ids: string }>(
      'select json_group_array(id order by id) as ids from itemSummaries',
    );
    const items: InventoryItem[] = [];
    await inSlices(JSON.parse(visible?.ids ?? '[]') as string[], pace, async slice => {
      const ids = [JSON.stringify(slice)];
      const [records, batches] = await Promise.all([
        selectRecords(sql, 'items', `where id ${IN_LIST} order by id`, ids),
        sql<InventoryBatch>(
          `select ${BATCH_COLUMNS}, quantity from batches where itemId ${IN_LIST} and not deleted`,
          ids,
        ).then(byItem),
      ]);
      for (const item of records) {
        items.push({ ...item, batches: inUseOrder(batches.get(item.id) ?? []) });
      }
    });
    return { items, groupings: await selectGroupings(sql, naming), revision: database.revision };
  });
}
