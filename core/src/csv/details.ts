import { barcodesOf, checkBarcodes, checkNotes, joinNotes, type Problem } from '../forms';
import { readBarcode, sameNameKey } from '../input';
import type { ColumnField } from './headings';
import { forEachPaced, type Pace } from './pace';
import { type Amount, inUnit, type RowValues } from './row';
import type {
  CellProblem,
  ImportedGrouping,
  ImportedItem,
  InventoryItem,
  ItemDetails,
} from './types';

export const noDetails = (): ItemDetails => ({
  lowStockThreshold: null,
  usualAmount: null,
  daysAfterOpening: null,
  notes: '',
  barcodes: [],
});

export function detailsOf(item: InventoryItem): ItemDetails {
  const { lowStockThreshold, usualAmount, daysAfterOpening, notes } = item;
  return { lowStockThreshold, usualAmount, daysAfterOpening, notes, barcodes: barcodesOf(item) };
}

/** The name of the product that holds each code, by the code's keys. */
type BarcodeOwners = Map<string, string>;

function claimBarcode(owners: BarcodeOwners, code: string, name: string): void {
  for (const key of readBarcode(code).keys) owners.set(key, name);
}

export async function barcodeOwnersAmong(items: readonly InventoryItem[], pace: Pace) {
  const owners: BarcodeOwners = new Map();
  await forEachPaced(items, pace, item => {
    for (const code of barcodesOf(item)) claimBarcode(owners, code, item.name);
  });
  return owners;
}

/**
 * Adds what a row says of a new item to what its earlier rows said, and gives what did not fit. An
 * item that is already kept stays as it is.
 */
export function addDetails(
  item: ImportedItem,
  values: RowValues,
  category: ImportedGrouping | null,
  owners: BarcodeOwners,
): CellProblem[] {
  const { details } = item;
  const isKept = item.keptId !== null;
  const problems: CellProblem[] = [];
  const leaveOut = (field: ColumnField, cell: string) =>
    problems.push({ field, cell, cause: { code: isKept ? 'itemKept' : 'differs' } });
  const refuse = (field: ColumnField, cell: string, problem: Problem) =>
    problems.push({ field, cell, cause: { code: 'form', problem } });

  function keepFirst<T>(field: ColumnField, cell: string, first: T | null, next: T | null) {
    if (first === null && !isKept) return next;
    if (next !== null && next !== first) leaveOut(field, cell);
    return first;
  }

  function level(field: ColumnField, first: Amount['value'] | null, amount: Amount | null) {
    if (!amount) return first;
    const { value, unit, cell } = amount;
    const converted = inUnit(value, unit ?? values.quantity.unit ?? item.unit, item.unit);
    if (converted.ok) return keepFirst(field, cell, first, converted.value);
    problems.push({ field, cell, cause: converted.cause });
    return first;
  }

  if (category && category !== item.category) leaveOut('category', category.name);
  details.lowStockThreshold = level('threshold', details.lowStockThreshold, values.threshold);
  details.usualAmount = level('usualAmount', details.usualAmount, values.usualAmount);
  const days = values.daysAfterOpening;
  details.daysAfterOpening = keepFirst(
    'daysAfterOpening',
    `${days}`,
    details.daysAfterOpening,
    days,
  );

  const joined = values.notes === '' ? details.notes : joinNotes(details.notes, values.notes);
  if (joined !== details.notes) {
    const notes = checkNotes(joined);
    if (isKept) leaveOut('notes', values.notes);
    else if (notes.ok) details.notes = notes.value;
    else refuse('notes', values.notes, notes.problem);
  }

  for (const cell of values.barcodes) {
    const codes = checkBarcodes([...details.barcodes, cell], details.barcodes);
    if (codes.ok && codes.value.length <= details.barcodes.length) continue;
    // Items of one name are one product in several places, and share its codes.
    const name = readBarcode(cell)
      .keys.map(key => owners.get(key))
      .find(owner => owner !== undefined && sameNameKey(owner) !== sameNameKey(item.name));
    if (isKept) {
      leaveOut('barcode', cell);
    } else if (name !== undefined) {
      problems.push({ field: 'barcode', cell, cause: { code: 'barcodeTaken', name } });
    } else if (!codes.ok) {
      refuse('barcode', cell, codes.problem);
    } else {
      details.barcodes = codes.value;
      claimBarcode(owners, cell, item.name);
    }
  }
  return problems;
}
