import {
  type Day,
  dayOf,
  daysAfter,
  firstUsageDay,
  type GroupingNaming,
  type Groupings,
  localTime,
  MIN_USES_FOR_PACE,
  type Thousandths,
  type Usage,
  ZERO,
} from '@expiry/core';

import type { Sql } from './connection';
import type { Database } from './database';
import { selectGroupings } from './groupings';
import { type HistoryEntry, selectHistory } from './history';
import {
  type ItemWithBatches,
  type ItemWithNamesakes,
  selectItemWithBatches,
  selectItemWithNamesakes,
} from './item-with-batches';
import { UNDONE } from './records';

export type { HistoryEntry, HistoryLine } from './history';

const USES = `from usageEvents indexed by events_by_time
  where itemId = ? and kind = 'used' and id not in ${UNDONE}`;

const SELECT_USAGE = `select (select total(amount) ${USES} and at >= ? and at < ?) as recent,
    count(*) as uses, min(at) as firstUse
  from (select at ${USES} order by at limit ${MIN_USES_FOR_PACE})`;

async function selectUsage(sql: Sql, itemId: string, today: Day): Promise<Usage> {
  const startOf = (day: Day) => localTime(day).toISOString();
  const period = [startOf(firstUsageDay(today)), startOf(daysAfter(today, 1))];
  const [usage] = await sql<{ recent: Thousandths; uses: number; firstUse: string | null }>(
    SELECT_USAGE,
    [itemId, itemId, ...period, itemId, itemId],
  );
  return {
    recent: usage?.recent ?? ZERO,
    uses: usage?.uses ?? 0,
    firstUseDay: usage?.firstUse ? dayOf(new Date(usage.firstUse)) : null,
  };
}

export interface ItemDetail extends ItemWithNamesakes {
  groupings: Groupings;
  usage: Usage;
  history: HistoryEntry[];
  hasOlderHistory: boolean;
}

export interface DetailQuery {
  itemId: string;
  today: Day;
  naming: GroupingNaming;
  historyLength: number;
}

export function readItemDetail(
  database: Database,
  { itemId, today, naming, historyLength }: DetailQuery,
): Promise<ItemDetail | null> {
  return database.read(async sql => {
    const [itemWithBatches, groupings, usage, history] = await Promise.all([
      selectItemWithNamesakes(sql, itemId),
      selectGroupings(sql, naming),
      selectUsage(sql, itemId, today),
      selectHistory(sql, itemId, historyLength + 1),
    ]);
    if (!itemWithBatches) return null;
    const hasOlderHistory = history.length > historyLength;
    return {
      ...itemWithBatches,
      groupings,
      usage,
      history: history.slice(0, historyLength),
      hasOlderHistory,
    };
  });
}

export function readItemWithBatches(
  database: Database,
  itemId: string,
): Promise<ItemWithBatches | null> {
  return database.read(sql => selectItemWithBatches(sql, itemId));
}
