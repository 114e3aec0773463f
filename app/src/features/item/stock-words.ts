import {
  type Dating,
  type Day,
  DEFAULT_UNIT,
  type Grouping,
  groupingWithId,
  isExpired,
  isMeasured,
  type Item,
  ONE,
  type PlannedEvent,
  type RemainingBatch,
  sumOf,
  type Thousandths,
  thousandths,
} from '@expiry/core';

import type { Wording } from '../../locales/wording';

export type ItemRef = Pick<Item, 'id' | 'name' | 'unit'>;

const MOST_PARTS = 3;

export function amountOf(plannedEvents: readonly PlannedEvent[]): Thousandths {
  return sumOf(plannedEvents, ({ amount }) => amount);
}

/** Several facts on one line, without those that do not apply. */
export const inOneLine = (...facts: Array<string | false | null | undefined>) =>
  facts.filter(Boolean).join(' · ');

/** An item can arrive from another device before its location does. */
export const locationName = (locations: Grouping[], id: string | null, { t }: Wording) =>
  groupingWithId(locations, id)?.name ?? t('inventory.ungrouped');

/** "Use by 9 Jan", or "No date". */
export function datingOf({ expiryDate, dateKind }: Dating, { t, day }: Wording) {
  return expiryDate === null
    ? t('dates.none')
    : t(`dates.dated.${dateKind}`, { date: day(expiryDate) });
}

/** "2 pcs · Use by 9 Jan · Opened". */
export function describeBatch(batch: RemainingBatch, unit: string, wording: Wording) {
  return inOneLine(
    wording.quantity(batch.remaining, unit),
    datingOf(batch, wording),
    batch.openedAt !== null && wording.t('item.opened'),
  );
}

/** Tells which packs to take off the shelf. */
export function whatToTake(draws: readonly PlannedEvent[], unit: string, wording: Wording): string {
  const { t, day } = wording;
  const byDay = new Map<Day | null, Thousandths>();
  for (const { batch, amount } of draws) {
    byDay.set(batch.expiryDate, thousandths((byDay.get(batch.expiryDate) ?? 0) + amount));
  }
  const [first, ...others] = byDay;
  if (first?.[0] && others.length === 0 && draws.every(({ batch }) => batch.openedAt !== null)) {
    return t('use.takeOpened', { date: day(first[0]) });
  }
  if (first?.[1] === ONE && others.length === 0 && !isMeasured(unit)) {
    return first[0] === null ? t('use.takeUndated') : t('use.takeOne', { date: day(first[0]) });
  }
  const parts = [...byDay].slice(0, MOST_PARTS).map(([date, drawn]) => {
    const amount = unit === DEFAULT_UNIT ? wording.amount(drawn) : wording.quantity(drawn, unit);
    return date === null
      ? t('use.partUndated', { amount })
      : t('use.partDated', { amount, date: day(date) });
  });
  if (byDay.size > MOST_PARTS) parts.push(t('use.moreParts', { count: byDay.size - MOST_PARTS }));
  return t('use.take', { parts: parts.join(t('use.separator')) });
}

export function expiryWarning(
  draws: readonly PlannedEvent[],
  { t, today }: Wording,
): string | null {
  const expired = draws.filter(({ batch }) => isExpired(batch.expiryDate, today));
  if (expired.length === 0) return null;
  const anyUseBy = expired.some(({ batch }) => batch.dateKind === 'use_by');
  return anyUseBy ? t('use.pastUseBy') : t('use.pastBestBefore');
}
