import {
  type ExpiryDay,
  type Filter,
  isMeasured,
  type Match,
  matchOf,
  ONE,
  type SoonWindow,
  statusOf,
  type Thousandths,
  toDecimal,
  usualUseOf,
} from '@expiry/core';
import { expiryDaysOf, type ItemSummary } from '@expiry/database';

import type { BadgeTone } from '../../components/badge';
import type { Wording } from '../../locales/wording';
import { describeExpiry } from '../item/expiry-badge';

interface Fact {
  key: 'state' | 'detail' | 'soon' | 'low';
  label: string;
  /** Makes it a badge. */
  tone?: BadgeTone;
}

interface Setting {
  filter: Filter;
  /** Whether the chip or the heading above says Expired. */
  underExpired: boolean;
  window: SoonWindow;
  /** The category or location that the heading above does not already name. */
  groupingName: string | undefined;
}

/** A badge for the worst state, and what it leaves unsaid of the total and the date. */
function stateOf(item: ItemSummary, days: ExpiryDay[], window: SoonWindow, wording: Wording) {
  const { t, amount, day, distance } = wording;
  const total = wording.quantity(item.total, item.unit);
  if (!days[0]) return { unsaid: total };
  const [date, dueFirst, kind] = days[0];
  const tone = statusOf(date, window);
  const inState = matchOf(days, tone, window)?.amount ?? dueFirst;
  const dated = () => t(`dates.dated.${kind}`, { date: day(date) });

  if (tone === 'expired' && inState < item.total) {
    const label = t('inventory.partExpired', { amount: amount(inState), total });
    return { badge: { tone, label }, unsaid: dated() };
  }
  if (tone === 'soon' && dueFirst < inState && inState < item.total) {
    const label = t('inventory.partExpiringSoon', { amount: amount(inState), total });
    return { badge: { tone, label }, unsaid: dated() };
  }
  if (tone === 'soon' && dueFirst < item.total) {
    const part = { count: toDecimal(dueFirst), amount: amount(dueFirst) };
    const label = t('inventory.partOfTotalSoon', { ...part, total, distance: distance(date) });
    return { badge: { tone, label } };
  }
  return { badge: { tone, label: describeExpiry(date, kind, window, wording) }, unsaid: total };
}

function describeSoon({ amount, firstDay, lastDay }: Match, wording: Wording): string {
  const part = { count: toDecimal(amount), amount: wording.amount(amount) };
  return firstDay === lastDay
    ? wording.t('inventory.partSoon', { ...part, distance: wording.distance(firstDay) })
    : wording.t('inventory.partSoonBy', { ...part, date: wording.day(lastDay) });
}

/** What a row says under its name, each thing once. */
export function factsOf(item: ItemSummary, setting: Setting, wording: Wording): Fact[] {
  const { filter, window, groupingName } = setting;
  const days = expiryDaysOf(item);
  const { badge, unsaid } = stateOf(item, days, window, wording);
  const detail = [unsaid, groupingName].filter(Boolean).join(' · ');
  const facts: Fact[] = [];
  if (badge) facts.push({ key: 'state', ...badge });
  if (detail !== '') facts.push({ key: 'detail', label: detail });
  // The badge of the worse state would not say why the row is in this list.
  const soon = filter === 'soon' && badge?.tone === 'expired' && matchOf(days, 'soon', window);
  if (soon) facts.push({ key: 'soon', tone: 'soon', label: describeSoon(soon, wording) });
  if (item.low === 1 && item.lowStockThreshold !== null) {
    const label = wording.t('badges.low', { amount: wording.amount(item.lowStockThreshold) });
    facts.push({ key: 'low', tone: 'accent', label });
  }
  return facts;
}

/** A row's one button. `amount` is null where the Use sheet has to ask for it. */
export type RowButton =
  | { action: 'discard'; label: string; disabled: boolean }
  | { action: 'restock'; label: string }
  | { action: 'use'; label: string; amount: Thousandths | null };

export function buttonOf(
  item: ItemSummary,
  { underExpired, window }: Setting,
  wording: Wording,
): RowButton {
  const { t } = wording;
  if (underExpired) {
    // A cleared row stays for a while, and a second tap on it must not do something else.
    const disabled = matchOf(expiryDaysOf(item), 'expired', window) === null;
    return { action: 'discard', label: t('inventory.discard'), disabled };
  }
  if (item.total === 0) return { action: 'restock', label: t('inventory.restock') };
  const amount = usualUseOf(item);
  if (amount === null) return { action: 'use', amount, label: t('inventory.useSome') };
  // A measure's symbol is short. Any other unit is already in the row, and would crowd the name.
  const isMeasure = isMeasured(item.unit);
  if (amount === ONE && !isMeasure) return { action: 'use', amount, label: t('use.one') };
  const shown = isMeasure ? wording.quantity(amount, item.unit) : wording.amount(amount);
  return { action: 'use', amount, label: t('inventory.use', { amount: shown }) };
}
