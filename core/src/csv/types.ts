import type { Day } from '../calendar';
import type { Problem } from '../forms';
import type { GroupingKind, Groupings } from '../groupings';
import type { RemainingBatch } from '../ledger';
import type { Thousandths } from '../quantity';
import type { Batch, Item } from '../records';
import type { ColumnField } from './headings';

export type InventoryBatch = RemainingBatch & Pick<Batch, 'quantity'>;

/** An item that the user can see, with its batches in use order, empty ones included. */
export type InventoryItem = Item & { batches: InventoryBatch[] };

export interface WholeInventory {
  /** In the order of their ids, which tells apart items of one name in one location. */
  items: InventoryItem[];
  groupings: Groupings;
}

/** What the sheet does not settle, shown by one of its cells and the ways to read that. */
export type NotationQuestion = { key: string; example: string } & (
  | { about: 'amounts'; readings: Array<{ answer: string; value: Thousandths }> }
  | { about: 'dates'; column: number; readings: Array<{ answer: string; value: Day }> }
);

/** By the question's key. */
export type Answers = Partial<Record<string, string>>;

/** Why a row is left out, where no single cell is at fault. */
export type SkipCause =
  'aboveHeadings' | 'repeatedHeadings' | 'section' | 'noName' | 'extraCells' | 'alreadyKept';

export type CellCause =
  | { code: 'form'; problem: Problem }
  | { code: 'ambiguousDate'; readings: Day[] }
  | { code: 'otherUnit'; unit: string; itemUnit: string }
  | { code: 'barcodeTaken'; name: string }
  | { code: 'unknownDateKind' | 'dayNumber' }
  /** An earlier row, or the item that is already kept, says otherwise. */
  | { code: 'differs' | 'itemKept' };

export interface CellProblem {
  field: ColumnField;
  cell: string;
  cause: CellCause;
}

/** What the preview says of a row that does not go in as it stands. */
export type RowRemark = { row: number; text: string } & (
  | { outcome: 'skipped'; cause: SkipCause }
  /** A `partial` row is imported without that cell. */
  | ({ outcome: 'refused' | 'partial' } & CellProblem)
);

export interface ImportedBatch extends Pick<Batch, 'quantity' | 'expiryDate' | 'dateKind'> {
  purchasedOn: Day | null;
  openedOn: Day | null;
}

export type ItemDetails = Pick<
  Item,
  'lowStockThreshold' | 'usualAmount' | 'daysAfterOpening' | 'notes'
> & { barcodes: string[] };

/** An id of null stands for a category or location that the import creates. */
export interface ImportedGrouping {
  id: string | null;
  name: string;
}

export interface ImportedItem extends Record<GroupingKind, ImportedGrouping> {
  /** An item that is already kept only gets the batches. */
  keptId: string | null;
  name: string;
  unit: string;
  details: ItemDetails;
}

export interface ImportedRow {
  row: number;
  item: ImportedItem;
  /** Null for an empty item. */
  batch: ImportedBatch | null;
}
