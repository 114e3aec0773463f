import { type Groupings } from '@expiry/core';
import { readGroupings, type Undoable, undoActions, type UndoWarning } from '@expiry/database';

import { absorbSecondTap } from '../../device/double-tap';
import { confirmWithHaptics } from '../../device/haptics';
import { ask } from '../../device/question';
import type { Wording } from '../../locales/wording';
import { type Notice, showNotice } from '../../store/notices';
import type { StockTools } from './stock-tools';
import { locationName } from './stock-words';

const MOST_ITEMS_NAMED = 4;

function describeWarning(
  { items, laterCount }: UndoWarning,
  groupings: Groupings,
  wording: Wording,
) {
  const { t, quantity } = wording;
  const lines = items.slice(0, MOST_ITEMS_NAMED).map(({ name, locationId, total, unit }) =>
    t('undo.stock', {
      name,
      location: locationName(groupings.location, locationId, wording),
      quantity: quantity(total, unit),
    }),
  );
  if (items.length > MOST_ITEMS_NAMED) {
    lines.push(t('undo.moreItems', { amount: wording.count(items.length - MOST_ITEMS_NAMED) }));
  }
  const counted = items.find(({ id }) => id === laterCount?.itemId);
  const reason =
    !laterCount || !counted
      ? t('undo.changedSince')
      : laterCount.setTo > 0
        ? t('undo.laterCount', { quantity: quantity(laterCount.setTo, counted.unit) })
        : t('undo.laterRemoval');
  return [reason, ...lines].join('\n');
}

/** `agreed` is the warning that the user has accepted. A different one is put to them again. */
export async function undo(
  tools: StockTools,
  actions: readonly Undoable[],
  agreed?: UndoWarning,
): Promise<void> {
  const { wording, write } = tools;
  const { t, naming } = wording;
  // Stock that comes back moves the rows, and another Undo may be next under the finger.
  void absorbSecondTap();
  const isAgreed = (warning: UndoWarning) => JSON.stringify(warning) === JSON.stringify(agreed);
  const written = await write(async database => {
    const warning = await undoActions(database, actions, isAgreed);
    return warning && { warning, groupings: await readGroupings(database, naming) };
  });
  if (!written) return;
  if (!written.result) return showNotice({ title: t('use.undone') });
  const { warning, groupings } = written.result;
  const wanted = await ask({
    title: t('undo.title'),
    message: describeWarning(warning, groupings, wording),
    answers: [{ value: true, label: t('undo.anyway') }],
    dismissLabel: t('undo.leave'),
  });
  if (wanted) await undo(tools, actions, warning);
}

export function offerOfUndo(tools: StockTools, actions: readonly Undoable[]) {
  return { label: tools.wording.t('actions.undo'), run: () => void undo(tools, actions) };
}

export function confirmWithUndo(
  tools: StockTools,
  actions: readonly Undoable[],
  title: string,
  detail?: string,
): Notice {
  const notice = { title, detail, action: offerOfUndo(tools, actions) };
  confirmWithHaptics();
  showNotice(notice);
  return notice;
}
