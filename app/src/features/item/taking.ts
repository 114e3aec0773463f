import {
  type PastUseByChoice,
  sumByExpiryDay,
  type Thousandths,
  totalOf,
  type UsePlan,
} from '@expiry/core';
import { logUse, readGroupings, type Use, type UseOptions } from '@expiry/database';

import { ask } from '../../device/question';
import type { Wording } from '../../locales/wording';
import { type Notice, notices, showNotice } from '../../store/notices';
import { remove } from './removing';
import type { StockTools } from './stock-tools';
import {
  amountOf,
  expiryWarning,
  inOneLine,
  type ItemRef,
  locationName,
  whatToTake,
} from './stock-words';
import { confirmWithUndo, offerOfUndo } from './undoing';

// Quick taps on one item must not pile up copies of its question.
const beingAskedAbout = new Set<string>();

const usesUnder = new WeakMap<Notice, Use[]>();

/** The item's uses that the notice on screen stands for. The next one adds to them. */
function usesOnScreen({ id }: ItemRef): Use[] {
  const notice = notices.get();
  const uses = notice && usesUnder.get(notice);
  return uses?.[0]?.itemIds.includes(id) ? uses : [];
}

function describeUses({ name, unit }: ItemRef, uses: Use[], wording: Wording) {
  const { t, quantity } = wording;
  const events = uses.flatMap(({ plannedEvents }) => plannedEvents);
  const draws = events.filter(({ kind }) => kind === 'used');
  const discarded = amountOf(events.filter(({ kind }) => kind !== 'used'));
  return {
    title: t('use.used', { name, quantity: quantity(amountOf(draws), unit) }),
    detail: inOneLine(
      whatToTake(draws, unit, wording),
      expiryWarning(draws, wording),
      discarded > 0 && t('use.alsoDiscarded', { quantity: quantity(discarded, unit) }),
    ),
  };
}

async function askAboutExpired(
  item: ItemRef,
  plan: UsePlan & { status: 'pastUseBy' },
  { t, quantity, day, today }: Wording,
) {
  if (beingAskedAbout.has(item.id)) return null;
  beingAskedAbout.add(item.id);
  const days = sumByExpiryDay(plan.batches).map(([expiryDate]) => expiryDate);
  return ask<PastUseByChoice | 'discardOnly'>({
    title: t('use.askTitle', { name: item.name }),
    message: t(days.length > 1 ? 'use.askTextSeveral' : 'use.askText', {
      quantity: quantity(totalOf(plan.batches), item.unit),
      date: day(days.at(-1) ?? today),
    }),
    answers: [
      plan.enoughWithout
        ? { value: 'discardFirst', label: t('use.discardThenUse') }
        : { value: 'discardOnly', label: t('item.discardExpired') },
      { value: 'useAnyway', label: t('use.anyway'), destructive: true },
    ],
    dismissLabel: t('actions.cancel'),
  }).finally(() => beingAskedAbout.delete(item.id));
}

function confirmUses(tools: StockTools, item: ItemRef, uses: Use[], hint: string | null) {
  const { title, detail } = describeUses(item, uses, tools.wording);
  usesUnder.set(confirmWithUndo(tools, uses, title, hint ? `${detail}\n${hint}` : detail), uses);
}

/** One tap too many leaves the Undo of those before it in place. */
function refuse(tools: StockTools, item: ItemRef, available: Thousandths) {
  const { wording } = tools;
  const uses = usesOnScreen(item);
  const left = { amount: wording.amount(available) };
  const takeRest = {
    label: wording.t('use.amountOf', left),
    run: () => void take(tools, item, available),
  };
  const undoThem = uses.length > 0 ? offerOfUndo(tools, uses) : undefined;
  const notice = {
    title: wording.t('use.onlyLeft', left),
    detail: undoThem ? describeUses(item, uses, wording).title : item.name,
    action: available > 0 ? takeRest : undoThem,
  };
  usesUnder.set(notice, uses);
  showNotice(notice);
}

export async function take(
  tools: StockTools,
  item: ItemRef,
  amount: Thousandths,
  options: UseOptions = {},
  choice?: PastUseByChoice,
): Promise<void> {
  const { wording, write } = tools;
  const { t, day, naming } = wording;
  const written = await write(async database => {
    const outcome = await logUse(database, item.id, amount, choice, options);
    const older = outcome.status === 'used' ? outcome.olderStock : null;
    if (!older) return { outcome, hint: null };
    const groupings = await readGroupings(database, naming);
    const hint = t('use.olderElsewhere', {
      location: locationName(groupings.location, older.locationId, wording),
      date: day(older.expiryDate),
    });
    return { outcome, hint };
  });
  if (!written) return;
  const { outcome, hint } = written.result;
  if (outcome.status === 'used') {
    // A use from a sheet or after a question is no quick tap, and has an Undo of its own.
    const earlier = options.previewed || choice ? [] : usesOnScreen(item);
    return confirmUses(tools, item, [...earlier, outcome], hint);
  }
  if (outcome.status === 'short') return refuse(tools, item, outcome.available);

  const { batches } = outcome;
  const asked = { usualAmount: options.usualAmount, askedAbout: batches };
  const answer = await askAboutExpired(item, outcome, wording);
  if (answer === 'discardOnly') await remove(tools, item, batches, 'discarded');
  else if (answer) await take(tools, item, amount, asked, answer);
}
