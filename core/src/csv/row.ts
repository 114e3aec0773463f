import type { Day } from '../calendar';
import { checkBarcode, checkDays, type Checked, checkName, checkNotes } from '../forms';
import type { GroupingKind } from '../groupings';
import {
  convertQuantity,
  type DateReading,
  knownUnit,
  readBarcode,
  tidyText,
  unitToStore,
} from '../input';
import { ONE, type Thousandths } from '../quantity';
import { DATE_KINDS, type DateKind, TEXT_LIMITS } from '../records';
import { DAYS_AFTER_OPENING_RANGE } from '../transfers';
import { type DecimalMark, readAmount } from './amounts';
import { readText, readValue, saysNothing } from './cells';
import { EXPIRY_FIELDS, type Layout } from './columns';
import { type ColumnField, meaningsOf } from './headings';
import type { CellCause, CellProblem } from './types';

// How a spreadsheet saves a date whose cell is not formatted as one.
const DAY_NUMBER = /^[3-6]\d{4}(?:[.,]\d+)?$/;

/** An amount in the unit that its row gives, if it gives one. */
export interface Amount {
  value: Thousandths;
  unit: string | null;
  cell: string;
}

/** One row's values, before they meet the other rows of their item. */
export interface RowValues extends Record<GroupingKind, string | null> {
  name: string;
  namesake: string;
  quantity: Amount;
  expiryDate: Day | null;
  dateKind: DateKind | null;
  purchasedOn: Day | null;
  openedOn: Day | null;
  threshold: Amount | null;
  usualAmount: Amount | null;
  daysAfterOpening: number | null;
  barcodes: string[];
  notes: string;
}

export interface RowContext {
  layout: Layout;
  headings: readonly string[];
  locale: string;
  mark: DecimalMark;
  /** By column, then by cell. */
  dates: Map<number, Map<string, DateReading>>;
}

export type Converted = { ok: true; value: Thousandths } | { ok: false; cause: CellCause };

export function inUnit(value: Thousandths, unit: string, itemUnit: string): Converted {
  const converted = convertQuantity(value, unit, itemUnit);
  if (converted.ok) return converted;
  const code = converted.problem;
  return {
    ok: false,
    cause: code === 'otherUnit' ? { code, unit, itemUnit } : { code: 'form', problem: { code } },
  };
}

/** A spreadsheet that took a UPC-A for a number has dropped its leading zero. */
function withLostZero(cell: string): string {
  const padded = /^\d{11}$/.test(cell) ? readBarcode(`0${cell}`) : null;
  return padded?.ok && !padded.wrongCheckDigit ? `0${cell}` : cell;
}

/** The kg of a heading such as "Weight (kg)". */
function unitInHeading(heading = ''): string | null {
  const unit = /[([](.+)[)\]]/.exec(heading)?.[1];
  return unit && knownUnit(unit) ? unitToStore(unit) : null;
}

/** Reads rows with the forms' checks. A cell with a problem is listed, and reads as blank. */
export function createRowReader({ layout, headings, locale, mark, dates }: RowContext) {
  const columnsByField = new Map<ColumnField | null, number[]>();
  layout.fields.forEach((field, column) =>
    columnsByField.set(field, [...(columnsByField.get(field) ?? []), column]),
  );
  const columnOf = (field: ColumnField) => columnsByField.get(field)?.[0] ?? -1;
  const headingUnits = headings.map(heading => unitInHeading(heading));

  let cells: readonly string[] = [];
  let problems: CellProblem[] = [];
  const cellOf = (field: ColumnField) => cells[columnOf(field)] ?? '';
  const cellsOf = (field: ColumnField) =>
    (columnsByField.get(field) ?? []).flatMap(column => cells[column] || []);

  function fail(field: ColumnField, cause: CellCause, cell = cellOf(field)): null {
    problems.push({ field, cell, cause });
    return null;
  }

  function check<T>(field: ColumnField, read: (text: string) => Checked<T>, cell = cellOf(field)) {
    const text = readText(cell);
    if (text === '') return null;
    const checked = read(text);
    return checked.ok
      ? checked.value
      : fail(field, { code: 'form', problem: checked.problem }, cell);
  }

  const name = (field: ColumnField, limit: number) => check(field, text => checkName(text, limit));

  function amount(field: ColumnField): Amount | null {
    const cell = cellOf(field);
    if (cell === '') return null;
    // A dash for a quantity could as well mean none as unknown, so there it is no blank.
    const reading = readAmount(readValue(cell) || (field === 'quantity' ? cell : ''), mark);
    if (!reading.ok) {
      const code = reading.problem;
      return code === 'empty' ? null : fail(field, { code: 'form', problem: { code } });
    }
    if (reading.unit === null) {
      return { value: reading.value, unit: headingUnits[columnOf(field)] ?? null, cell };
    }
    const unit = check(field, () => checkName(unitToStore(reading.unit ?? ''), TEXT_LIMITS.unit));
    return unit === null ? null : { value: reading.value, unit, cell };
  }

  function quantity(): Amount {
    const typed = amount('quantity') ?? { value: ONE, unit: null, cell: '' };
    const typedUnit = name('unit', TEXT_LIMITS.unit);
    if (typedUnit === null) return typed;
    const unit = unitToStore(typedUnit);
    const converted = inUnit(typed.value, typed.unit ?? unit, unit);
    if (!converted.ok) fail('quantity', converted.cause);
    return converted.ok ? { ...typed, value: converted.value, unit } : typed;
  }

  function date(field: ColumnField): { day: Day; kind?: DateKind } | null {
    const reading = dates.get(columnOf(field))?.get(cellOf(field));
    if (!reading) return null;
    if (reading.ok)
      return reading.value === null ? null : { day: reading.value, kind: reading.kind };
    if (DAY_NUMBER.test(cellOf(field))) return fail(field, { code: 'dayNumber' });
    return reading.problem === 'ambiguous'
      ? fail(field, { code: 'ambiguousDate', readings: reading.readings })
      : fail(field, { code: 'form', problem: { code: reading.problem } });
  }

  function namedKind(): DateKind | null {
    const text = readValue(cellOf('dateKind'));
    if (text === '') return null;
    const meanings = meaningsOf(text);
    const kind = DATE_KINDS.find(each => meanings.some(({ field }) => field === each));
    return kind ?? fail('dateKind', { code: 'unknownDateKind' });
  }

  /** Of a best-before and a use-by date, the earlier counts. */
  function expiry(): Pick<RowValues, 'expiryDate' | 'dateKind'> {
    let earliest: { day: Day; kind?: DateKind } | undefined;
    for (const field of EXPIRY_FIELDS) {
      const found = date(field);
      if (!found || (earliest && earliest.day < found.day)) continue;
      earliest = { day: found.day, kind: found.kind ?? (field === 'expiry' ? undefined : field) };
    }
    return { expiryDate: earliest?.day ?? null, dateKind: namedKind() ?? earliest?.kind ?? null };
  }

  const barcode = (cell: string) =>
    saysNothing(cell) ? null : check('barcode', checkBarcode, withLostZero(cell));

  function usualAmount(): Amount | null {
    const usual = amount('usualAmount');
    if (usual?.value !== 0) return usual;
    return fail('usualAmount', { code: 'form', problem: { code: 'notPositive' } });
  }

  const days = (text: string) => checkDays(text, locale, DAYS_AFTER_OPENING_RANGE);

  return (rowCells: readonly string[]): { values: RowValues; problems: CellProblem[] } => {
    [cells, problems] = [rowCells, []];
    const values: RowValues = {
      name: name('name', TEXT_LIMITS.itemName) ?? '',
      namesake: tidyText(cellOf('namesake')),
      quantity: quantity(),
      ...expiry(),
      category: name('category', TEXT_LIMITS.groupingName),
      location: name('location', TEXT_LIMITS.groupingName),
      purchasedOn: date('purchased')?.day ?? null,
      openedOn: date('opened')?.day ?? null,
      threshold: amount('threshold'),
      usualAmount: usualAmount(),
      daysAfterOpening: check('daysAfterOpening', days),
      barcodes: cellsOf('barcode').flatMap(cell => barcode(cell) ?? []),
      notes: cellsOf('notes')
        .flatMap(cell => check('notes', checkNotes, cell) ?? [])
        .join('\n'),
    };
    return { values, problems };
  };
}
