import { restamp, type StampedRecord, stampsOf, type Table, TABLES, toInstant } from '@expiry/core';

import { type Clock, horizonOf, noteServerTime, type ServerTime, SHOWN_TIMES } from '../clock';
import type { Sql } from '../connection';
import type { Database } from '../database';
import { itemOrGroupingIdOf, keyOf, type StampedOf, storeRecords } from '../records';
import { replayItems } from '../replay';
import { RECORDS_PER_STEP, selectAfter } from './history';

type Correct = <R extends StampedRecord>(record: R) => R;
type Visit = (table: Table, records: Array<StampedOf<Table>>) => unknown;

/** False when the server's last known time already vouches for every stamp on this device. */
export async function mayHoldWrongStamps(database: Database): Promise<boolean> {
  const [clock] = await database.read(sql =>
    sql<Clock>('select highestStamp, serverTimeSeen from device'),
  );
  return clock !== undefined && clock.highestStamp > horizonOf(clock.serverTimeSeen);
}

async function visitRecordsAhead(sql: Sql, horizon: string, visit: Visit) {
  for (const table of TABLES) {
    for (let after: string[] | undefined = []; after;) {
      const records = await selectAfter(sql, table, after, `updatedAt > '${horizon}'`);
      await visit(table, records);
      const last = records[RECORDS_PER_STEP - 1];
      after = last && keyOf(last);
    }
  }
}

/** The stamps past the horizon that the server has never seen, in order. */
async function selectUnsentStamps(sql: Sql, horizon: string): Promise<string[]> {
  const queued = await sql<{ stamp: string }>(
    "select distinct payload ->> 'updatedAt' as stamp from pendingChanges",
  );
  const stamps = new Set(queued.map(({ stamp }) => stamp));
  // Format 1 stored wrong stamps as they came. Those must go back unchanged, or an old edit would
  // beat later ones. A server that gives receipts hands out none, so then all are this device's.
  if ((await sql('select 1 from device where receipt is not null')).length > 0) {
    await visitRecordsAhead(sql, horizon, (_, records) => {
      for (const stamp of records.flatMap(stampsOf)) stamps.add(stamp);
    });
  }
  return [...stamps].filter(stamp => stamp > horizon).sort();
}

/** The highest stamp that is not past the horizon. */
async function selectLastSoundStamp(sql: Sql, horizon: string): Promise<number> {
  const stamps = TABLES.map(table =>
    table === 'usageEvents'
      ? 'select updatedAt as stamp from usageEvents'
      : `select updatedAt as stamp from ${table}
        union all select key from ${table}, json_each(fieldStamps, '$.older')`,
  );
  const [highest] = await sql<{ stamp: string | null }>(
    `select max(stamp) as stamp from (${stamps.join(' union all ')}) where stamp <= ?`,
    [horizon],
  );
  return highest?.stamp ? Date.parse(highest.stamp) : 0;
}

async function correctQueue(sql: Sql, horizon: string, correct: Correct) {
  for (let lastId: number | undefined = 0; lastId !== undefined;) {
    const entries: Array<{ id: number; payload: string }> = await sql(
      `select id, payload from pendingChanges where id > ? and payload ->> 'updatedAt' > ?
        order by id limit ${RECORDS_PER_STEP}`,
      [lastId, horizon],
    );
    await sql(
      `update pendingChanges set payload = value -> 1 from json_each(?)
        where pendingChanges.id = value ->> 0`,
      [JSON.stringify(entries.map(({ id, payload }) => [id, correct(JSON.parse(payload))]))],
    );
    lastId = entries[RECORDS_PER_STEP - 1]?.id;
  }
}

function correctionOf(
  newStamps: ReadonlyMap<string, string>,
  horizon: string,
  realTimeOf: (instant: string) => number,
): Correct {
  return record => {
    const fields = restamp(record, stamp => newStamps.get(stamp) ?? stamp);
    const times = fields as Record<string, unknown>;
    if (typeof times.addedAt === 'string') {
      times.addedAt = newStamps.get(times.addedAt) ?? times.addedAt;
    }
    for (const field of SHOWN_TIMES) {
      const time = times[field];
      if (typeof time === 'string' && time > horizon) times[field] = toInstant(realTimeOf(time));
    }
    return fields;
  };
}

/**
 * Takes the server's time, and moves what was stamped far ahead of it, and is not yet sent, to when
 * it was most likely written. The order of this device's writes stays.
 */
export function correctWrongStamps(database: Database, measured: ServerTime): Promise<boolean> {
  return database.writeRepeatable(
    async ({ sql, clock }) => {
      const { serverTimeSeen: earliest, clockOffset: assumedOffset } = clock;
      noteServerTime(clock, measured);
      const latest = clock.serverTimeSeen;
      const error = clock.clockOffset - assumedOffset;
      if (clock.highestStamp <= horizonOf(latest)) return false;

      // A clock that has been changed again since the write leaves only the present as a guess.
      const realTimeOf = (instant: string) => {
        const shifted = Date.parse(instant) + error;
        return shifted >= earliest && shifted <= latest ? shifted : latest;
      };
      const horizon = toInstant(horizonOf(latest));
      const newStamps = new Map<string, string>();
      clock.highestStamp = await selectLastSoundStamp(sql, horizon);
      for (const stamp of await selectUnsentStamps(sql, horizon)) {
        clock.highestStamp = Math.max(realTimeOf(stamp), clock.highestStamp + 1);
        newStamps.set(stamp, toInstant(clock.highestStamp));
      }

      const correct = correctionOf(newStamps, horizon, realTimeOf);
      await correctQueue(sql, horizon, correct);
      await visitRecordsAhead(sql, horizon, async (table, records) => {
        await storeRecords(sql, table, records.map(correct));
        await replayItems(sql, new Set(records.map(itemOrGroupingIdOf)));
      });
      return true;
    },
    hasChanged => (hasChanged ? 'sync' : 'bookkeeping'),
  );
}
