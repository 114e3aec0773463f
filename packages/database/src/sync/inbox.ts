import { NEVER_SET, type Table, toInstant } from '@expiry/core';

import { horizonOf, noteServerTime, type ServerTime } from '../clock';
import { IN_LIST, upsertRows } from '../connection';
import type { Database, Writer } from '../database';
import { itemOrGroupingIdOf, type StampedOf } from '../records';
import type { Standing } from './history';

/** A pulled change that this version of the app cannot read, kept for one that can. */
export interface UnreadableChange {
  id: string;
  /** JSON, as it arrived. */
  change: string;
  reason: string;
}

export interface Arrivals {
  /** With quantities as thousandths, and without the fields that their sender did not know. */
  records: Array<{ table: Table; record: StampedOf<Table> }>;
  unreadable: UnreadableChange[];
}

type Group = [itemOrGroupingId: string, table: Table, records: Array<StampedOf<Table>>];

/** Sorted, so that the inbox's index is only appended to. */
function groupByItem(records: Arrivals['records']): Group[] {
  const byId = new Map<string, Group[]>();
  for (const { table, record } of records) {
    const id = itemOrGroupingIdOf(record);
    const groups = byId.get(id);
    const group = groups?.find(each => each[1] === table);
    if (group) group[2].push(record);
    else byId.set(id, [...(groups ?? []), [id, table, [record]]]);
  }
  return [...byId.keys()].sort().flatMap(id => byId.get(id) ?? []);
}

/** Makes later stamps sort after these records', unless those come from a wrong clock. */
async function follow({ sql, clock, witness }: Writer, records: Arrivals['records']) {
  // A server without receipts compares whole records, and would drop any edit with a lower stamp.
  const mustFollowAll = (await sql('select 1 from device where receipt is null')).length > 0;
  const horizon = toInstant(horizonOf(clock.serverTimeSeen));
  let highest = NEVER_SET;
  for (const { record } of records) {
    const { updatedAt } = record;
    if (updatedAt > highest && (mustFollowAll || updatedAt <= horizon)) highest = updatedAt;
  }
  witness(highest);
}

async function receive(writer: Writer, { records, unreadable }: Arrivals) {
  const { sql } = writer;
  if (records.length > 0) {
    await follow(writer, records);
    const groups = groupByItem(records);
    await sql(
      `insert into inbox (page, itemOrGroupingId, tableName, records)
        select (select ifnull(max(page), 0) + 1 from inbox), value ->> 0, value ->> 1,
          jsonb_extract(value, '$[2]') from jsonb_each(?)`,
      [JSON.stringify(groups)],
    );
    await sql(
      `insert into inboxCounts (id, records) select value ->> 0, value ->> 1 from jsonb_each(?)
        where true on conflict do update set records = records + excluded.records`,
      [JSON.stringify(groups.map(([id, , { length }]) => [id, length]))],
    );
    if ((await sql('select 1 from unreadableChanges limit 1')).length > 0) {
      await sql(`delete from unreadableChanges where id ${IN_LIST}`, [
        JSON.stringify(records.map(({ record }) => record.id)),
      ]);
    }
  }
  if (unreadable.length > 0) {
    await sql(upsertRows('unreadableChanges', 'id', ['id', 'change', 'reason']), [
      JSON.stringify(unreadable.map(({ id, change, reason }) => [id, change, reason])),
    ]);
  }
}

/** Saves a pulled page together with its cursor. Screens see it after `mergeSome`. */
export function savePage(
  database: Database,
  page: Arrivals & Standing & { time: ServerTime },
): Promise<void> {
  return database.writeRepeatable(async writer => {
    noteServerTime(writer.clock, page.time);
    await writer.sql('update device set cursor = ?, receipt = ?', [page.cursor, page.receipt]);
    await receive(writer, page);
  }, 'bookkeeping');
}

/** Tries the unreadable changes again, as the app may have been updated since they arrived. */
export function rereadChanges(
  database: Database,
  read: (changes: unknown[]) => Arrivals,
): Promise<void> {
  return database.writeRepeatable(async writer => {
    const kept = await writer.sql<{ change: string }>('select change from unreadableChanges');
    await receive(writer, read(kept.map(({ change }): unknown => JSON.parse(change))));
  }, 'bookkeeping');
}
