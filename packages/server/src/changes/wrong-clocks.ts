import { NEVER_SET, restamp, stampsOf, type Table, toInstant, WIRE_LIMITS } from '@expiry/core';

import type { PushedRecord } from './check';
import type { StoredRecord } from './stored';

/** The fields whose value is a reading of the device's clock. */
const TIME_FIELDS: Partial<Record<Table, 'addedAt' | 'at'>> = {
  batches: 'addedAt',
  usageEvents: 'at',
};

function timeOf({ table, payload }: PushedRecord) {
  const field = TIME_FIELDS[table];
  return field ? { field, value: payload[field] as string } : undefined;
}

/** Moves the times of a push that lie far ahead to its arrival, a millisecond apart and in order. */
export function planClockCorrection(records: PushedRecord[], arrival: number) {
  const horizonMs = Date.now() + WIRE_LIMITS.stampLeadMs;
  const horizon = toInstant(horizonMs);
  const isAhead = (record: PushedRecord) =>
    record.payload.updatedAt > horizon || (timeOf(record)?.value ?? '') > horizon;
  const times = records
    .filter(isAhead)
    .flatMap(record => [...stampsOf(record.payload), timeOf(record)?.value ?? '']);
  const ahead = [...new Set(times.filter(time => time > horizon))].sort();
  // Arrivals lie ahead too if the server's own clock was once wrong.
  const first = Math.min(arrival, horizonMs - ahead.length);
  const corrections = new Map(ahead.map((time, index) => [time, toInstant(first + index)]));

  return {
    isAhead,
    /** The next push must arrive after these, for its corrections to come later. */
    millisecondsUsed: ahead.length,
    correct(record: PushedRecord, stored: StoredRecord | undefined): StoredRecord {
      const sent: StoredRecord['sent'] = { updatedAt: record.payload.updatedAt };
      if (!isAhead(record)) return { ...record, sent };
      const payload = restamp(record.payload, stamp => {
        if (stamp <= horizon) return stamp;
        // Moving it to a later arrival would let a repeated push beat the edits made in between.
        return stored && stamp <= stored.sent.updatedAt ? NEVER_SET : corrections.get(stamp)!;
      });
      const time = timeOf(record);
      if (time && time.value > horizon) {
        payload[time.field] = stored?.payload[time.field] ?? corrections.get(time.value);
        sent[time.field] = time.value;
      }
      return { table: record.table, payload, sent };
    },
  };
}
