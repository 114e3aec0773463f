import { GROUPING_KINDS, totalOf } from '@expiry/core';
import { inSlices, type Pace } from '@expiry/core/src/csv';

import { GoneError } from '../action-log';
import { IN_LIST } from '../connection';
import type { Database } from '../database';
import { GROUPING_COLUMN, GROUPING_TABLE } from '../groupings';
import { selectRecords } from '../records';
import { replayItems } from '../replay';
import { storeSummaries } from '../summaries';
import type { ImportReceipt } from './import';

const idsOf = (items: ImportReceipt['items']) => JSON.stringify(items.map(({ id }) => id));

/** Whether any of the imported items was used, restocked or edited afterwards. */
export function hasChangedSinceImport(database: Database, { stamp, items }: ImportReceipt) {
  return database.read(async sql => {
    const changes = await sql(
      `with imported (id) as (select value from json_each(?)), since (stamp) as (select ?)
      select 1 from imported, since where
        exists (select 1 from items where items.id = imported.id and updatedAt > stamp)
        or exists (select 1 from batches where itemId = imported.id and updatedAt > stamp)
        or exists (select 1 from usageEvents where itemId = imported.id and updatedAt > stamp)
      limit 1`,
      [idsOf(items), stamp],
    );
    return changes.length > 0;
  });
}

/**
 * Takes away the imported batches, as if they had never been bought. The items, categories and
 * locations that the import made go too, unless they hold something else by now.
 */
export function undoImport(database: Database, receipt: ImportReceipt, pace: Pace): Promise<void> {
  return database.write(async writer => {
    const { sql } = writer;
    const tombstone = { deleted: true, updatedAt: writer.stamp() };
    const buried = <Stored>(records: Stored[]) => records.map(each => ({ ...each, ...tombstone }));

    await inSlices(receipt.items, pace, async slice => {
      const batchIds = JSON.stringify(slice.flatMap(each => each.batchIds));
      const batches = await selectRecords(
        sql,
        'batches',
        `where itemId ${IN_LIST} and +id ${IN_LIST}`,
        [idsOf(slice), batchIds],
      );
      await writer.put('batches', buried(batches));
      const itemIds = slice.map(({ id }) => id);
      const { items } = await replayItems(sql, itemIds);
      if (items.length === 0) throw new GoneError('The imported items were erased');

      const newIds = new Set(slice.filter(each => each.isNew).map(({ id }) => id));
      const emptied = buried(
        items
          .filter(({ item, batches: left }) => newIds.has(item.id) && totalOf(left) === 0)
          .map(({ item }) => ({ ...item, photoRemoteId: null })),
      );
      await writer.put('items', emptied);
      await storeSummaries(
        sql,
        emptied.map(item => ({ item, batches: [] })),
      );
    });

    for (const kind of GROUPING_KINDS) {
      const table = GROUPING_TABLE[kind];
      const unused = await selectRecords(
        sql,
        table,
        `where id ${IN_LIST} and id not in (select ${GROUPING_COLUMN[kind]} from groupCounts)`,
        [JSON.stringify(receipt.newGroupingIds[kind])],
      );
      await writer.put(table, buried(unused));
    }
  });
}
