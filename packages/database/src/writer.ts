import {
  DEFAULT_CATEGORIES,
  DEFAULT_LOCATIONS,
  type RecordOf,
  recordSchemas,
  stampEdit,
  type Table,
  toInstant,
} from '@expiry/core';

import { type Clock, estimateServerTime, SHOWN_TIMES, trustedTime } from './clock';
import type { Sql } from './connection';
import { queueRecords, selectStoredCopies, type StampedOf, storeRecords } from './records';

/** What an open transaction can do. */
export interface Writer {
  sql: Sql;
  /** The device's real time. */
  now: Date;
  /** Changes to it commit with the transaction. */
  clock: Clock;
  /** A time later than every stamp that this device has made or seen. */
  stamp(): string;
  /** Makes later stamps sort after one that came from another device. */
  witness(stamp: string): void;
  /**
   * Checks whole records against their schema, and stores them with their pending changes. Of a
   * record that is already stored, only the fields that differ get its `updatedAt` as their stamp.
   */
  put<T extends Table>(table: T, records: ReadonlyArray<RecordOf<T>>): Promise<void>;
}

export function createWriter(sql: Sql, now: Date, clock: Clock): Writer {
  return {
    sql,
    now,
    clock,
    stamp() {
      const serverTime = estimateServerTime(clock, now.getTime());
      clock.highestStamp = Math.max(serverTime, clock.highestStamp + 1);
      return toInstant(clock.highestStamp);
    },
    witness(stamp) {
      clock.highestStamp = Math.max(clock.highestStamp, Date.parse(stamp));
    },
    async put<T extends Table>(table: T, records: ReadonlyArray<RecordOf<T>>) {
      const valid = records.map(record => recordSchemas[table].parse(record) as StampedOf<T>);
      correctShownTimes(valid, now.getTime(), trustedTime(clock, now.getTime()));
      // An event never changes, so a use pays for no lookup.
      await save(sql, table, table === 'usageEvents' ? valid : await stampEdits(sql, table, valid));
    },
  };
}

/** Only a reading of the clock is replaced. A day that the user gave, as in an import, stays. */
function correctShownTimes(records: Array<Record<string, unknown>>, now: number, trusted: number) {
  if (trusted === now) return;
  const [wrong, right] = [toInstant(now), toInstant(trusted)];
  for (const record of records) {
    for (const field of SHOWN_TIMES) if (record[field] === wrong) record[field] = right;
  }
}

/** Leaves out the records in which nothing differs. */
async function stampEdits<T extends Table>(sql: Sql, table: T, records: Array<StampedOf<T>>) {
  const stored = await selectStoredCopies(sql, table, records);
  const changed = new Map<string, StampedOf<T>>();
  for (const record of records) {
    const before = changed.get(record.id) ?? stored.get(record.id);
    const after = before ? stampEdit<StampedOf<T>>(before, record, record.updatedAt) : record;
    if (after !== before) changed.set(record.id, after);
  }
  return [...changed.values()];
}

async function save<T extends Table>(sql: Sql, table: T, records: ReadonlyArray<StampedOf<T>>) {
  await storeRecords(sql, table, records);
  await queueRecords(sql, table, records);
}

export async function seedDefaults(sql: Sql): Promise<void> {
  await save(sql, 'categories', DEFAULT_CATEGORIES);
  await save(sql, 'locations', DEFAULT_LOCATIONS);
}
