import { defaultDateKind } from '../groupings';
import { isMeasured } from '../planned-events';
import { DEFAULT_UNIT } from '../records';
import { noDetails } from './details';
import type { Entry } from './entries';
import { forEachPaced, type Pace, partOf } from './pace';
import { createProducts, type Filings, type Namesakes, type Target } from './products';
import { LIKENESSES } from './repeats';
import { inUnit, type RowValues } from './row';
import type { CellProblem, ImportedBatch, ImportedGrouping, InventoryItem } from './types';

/** An entry with the item that it belongs to. */
export interface Placement {
  entry: Entry;
  namesakes: Namesakes;
  target: Target;
  /** The one that the row names. */
  category: ImportedGrouping | null;
  batch: ImportedBatch | null;
  /** Set where the row's amount does not convert to the item's unit. */
  refusal: CellProblem | null;
  /** Whether it matches what is already kept. */
  repeats: boolean;
}

/** A bare number counts cans or packs, but never grams. */
function quantityIn({ item, hasUnit }: Target, { quantity: { value, unit } }: RowValues) {
  const itemUnit = hasUnit || unit === null || isMeasured(unit) ? item.unit : unit;
  const rowUnit = unit ?? (value > 0 && isMeasured(itemUnit) ? DEFAULT_UNIT : itemUnit);
  return { itemUnit, converted: inUnit(value, rowUnit, itemUnit) };
}

/** The sheet's first and second namesake are the first and second that are kept. */
function targetAmong(namesakes: Namesakes, values: RowValues, category: ImportedGrouping): Target {
  const { targets, numbered, location } = namesakes;
  const { name, namesake, quantity } = values;
  const found =
    namesake === ''
      ? (targets.find(each => quantityIn(each, values).converted.ok) ?? targets[0])
      : (numbered?.get(namesake) ?? targets[numbered?.size ?? 0]);
  const unit = quantity.unit ?? DEFAULT_UNIT;
  const target = found ?? {
    item: { keptId: null, name, unit, category, location, details: noDetails() },
    hasUnit: quantity.unit !== null,
  };
  if (!found) targets.push(target);
  if (namesake !== '') (namesakes.numbered ??= new Map()).set(namesake, target);
  return target;
}

function batchFor(target: Target, values: RowValues): Pick<Placement, 'batch' | 'refusal'> {
  const { itemUnit, converted } = quantityIn(target, values);
  if (!converted.ok) {
    const { cell } = values.quantity;
    return { batch: null, refusal: { field: 'quantity', cell, cause: converted.cause } };
  }
  target.item.unit = itemUnit;
  target.hasUnit ||= values.quantity.unit !== null;
  const { expiryDate, purchasedOn, openedOn } = values;
  const dateKind = values.dateKind ?? target.lastKind ?? defaultDateKind(target.item.category.id);
  const batch = { quantity: converted.value, expiryDate, dateKind, purchasedOn, openedOn };
  return { batch: batch.quantity > 0 ? batch : null, refusal: null };
}

/** Files each entry under its item, which is one name in one location, and finds the repeats. */
export async function gather(
  entries: readonly Entry[],
  kept: readonly InventoryItem[],
  { filings, fallbacks }: Filings,
  pace: Pace,
): Promise<Placement[]> {
  const products = createProducts({ filings, fallbacks });
  await forEachPaced(kept, partOf(pace, 0, 0.2), products.keep);

  const placements: Placement[] = [];
  await forEachPaced(entries, partOf(pace, 0.2, 1), entry => {
    const { values } = entry;
    const namesakes = products.namesakes(values.name, values.location);
    const category = values.category === null ? null : filings.category.named(values.category);
    const target = targetAmong(namesakes, values, category ?? fallbacks.category);
    const { batch, refusal } = batchFor(target, values);
    const repeats = !batch && !refusal && target.item.keptId !== null;
    placements.push({ entry, namesakes, target, category, batch, refusal, repeats });
  });

  // Of two rows with one date, the one with another amount must be the one that is new.
  for (const likeness of LIKENESSES) {
    await forEachPaced(
      placements,
      () => pace(1),
      placement => {
        const { batch, target, namesakes } = placement;
        if (!batch) return;
        const pools = [target.unmatched, products.keptElsewhere(namesakes)];
        placement.repeats ||= pools.some(pool => pool?.match(batch, likeness));
      },
    );
  }
  return placements;
}
