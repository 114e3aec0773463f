import Papa from 'papaparse';

import { dayOf } from '../calendar';
import { barcodesOf } from '../forms';
import { sameNameKey, writeQuantity } from '../input';
import { purchaseTimeOf } from '../ledger';
import type { Language } from '../preferences';
import type { Thousandths } from '../quantity';
import { DEFAULT_UNIT } from '../records';
import { delimiterFor } from './amounts';
import { writeText } from './cells';
import { type ColumnField, headingOf } from './headings';
import { forEachPaced, inSlices, type Pace, partOf } from './pace';
import type { InventoryBatch, InventoryItem, WholeInventory } from './types';

export interface ExportContext {
  locale: string;
  language: Language;
  /** How the language writes "pcs". */
  defaultUnitName: string;
}

type Cells = Partial<Record<ColumnField, string>> & { barcodes?: string[] };

const ALWAYS: ColumnField[] = [
  'name',
  'quantity',
  'unit',
  'expiry',
  'dateKind',
  'category',
  'location',
  'threshold',
  'notes',
  'purchased',
];
const WHEN_USED: ColumnField[] = ['opened', 'usualAmount', 'daysAfterOpening', 'namesake'];

// Without it, Excel reads UTF-8 as the system's old code page.
const BYTE_ORDER_MARK = '\ufeff';
const NEWLINE = '\r\n';

/**
 * A row for each batch in stock and each empty item, by location and then by name. The text comes in
 * parts, each short enough to encode without holding up the screen.
 */
export async function writeSheet(
  { items, groupings }: WholeInventory,
  { locale, language, defaultUnitName }: ExportContext,
  pace: Pace,
): Promise<string[]> {
  const groupingNames = new Map(
    [...groupings.category, ...groupings.location].flatMap(({ ids, name }) =>
      ids.map(id => [id, writeText(name)] as const),
    ),
  );
  // A fourth decimal keeps 1.125 from being read as a thousand in another country.
  const amount = (value: Thousandths | null) =>
    value === null ? '' : writeQuantity(value, locale).replace(/[.,]\d{3}$/, '$&0');
  const itemCells = (item: InventoryItem): Cells => ({
    name: writeText(item.name),
    quantity: '0',
    unit: item.unit === DEFAULT_UNIT ? defaultUnitName : writeText(item.unit),
    category: groupingNames.get(item.categoryId),
    location: groupingNames.get(item.locationId),
    threshold: amount(item.lowStockThreshold),
    notes: writeText(item.notes),
    usualAmount: amount(item.usualAmount),
    daysAfterOpening: String(item.daysAfterOpening ?? ''),
    barcodes: barcodesOf(item).map(writeText),
  });
  const batchCells = (batch: InventoryBatch): Cells => ({
    quantity: amount(batch.remaining),
    expiry: batch.expiryDate ?? '',
    dateKind: headingOf(batch.dateKind, language),
    purchased: dayOf(new Date(purchaseTimeOf(batch))),
    opened: batch.openedAt === null ? '' : dayOf(new Date(batch.openedAt)),
  });

  const namesakes = new Map<string, InventoryItem[]>();
  await forEachPaced(
    items,
    () => pace(0),
    item => {
      const key = `${groupingNames.get(item.locationId)}\n${sameNameKey(item.name)}`;
      const group = namesakes.get(key) ?? [];
      group.push(item);
      namesakes.set(key, group);
    },
  );

  const rows: Cells[] = [];
  await forEachPaced([...namesakes.keys()].sort(), partOf(pace, 0, 0.7), key => {
    namesakes.get(key)?.forEach((item, index, all) => {
      const cells = { ...itemCells(item), namesake: all.length > 1 ? String(index + 1) : '' };
      const inStock = item.batches.filter(batch => batch.remaining > 0);
      if (inStock.length === 0) rows.push(cells);
      for (const batch of inStock) rows.push({ ...cells, ...batchCells(batch) });
    });
  });

  const fields = [...ALWAYS, ...WHEN_USED.filter(field => rows.some(row => row[field]))];
  const codeCount = rows.reduce((most, row) => Math.max(most, row.barcodes?.length ?? 0), 1);
  const codeHeadings = Array.from({ length: codeCount }, (_, index) =>
    [headingOf('barcode', language), ...(index > 0 ? [index + 1] : [])].join(' '),
  );
  const delimiter = delimiterFor(locale);
  // LibreOffice splits at commas, semicolons and tabs alike, except within quotes.
  const quotes = (cell: string) => /[,;\t]/.test(cell);
  const write = (lines: string[][]) =>
    Papa.unparse(lines, { delimiter, quotes, newline: NEWLINE }) + NEWLINE;

  const headings = [...fields.map(field => headingOf(field, language)), ...codeHeadings];
  const parts = [BYTE_ORDER_MARK + write([headings])];
  await inSlices(rows, partOf(pace, 0.7, 1), slice => {
    const lineOf = (row: Cells) => [
      ...fields.map(field => row[field] ?? ''),
      ...codeHeadings.map((_, index) => row.barcodes?.[index] ?? ''),
    ];
    parts.push(write(slice.map(lineOf)));
  });
  return parts;
}
