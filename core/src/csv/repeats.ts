import type { ImportedBatch, InventoryBatch } from './types';

/** A batch's amount changes with use, so a row may match it by its date alone. */
export const LIKENESSES = ['dateAndAmount', 'date'] as const;
export type Likeness = (typeof LIKENESSES)[number];

const keyOf = (expiryDate: string | null, amount?: number) => `${expiryDate} ${amount}`;

/** Kept batches that no row has matched yet. Each matches only one row. */
export class UnmatchedBatches {
  private readonly byKey = new Map<string, InventoryBatch[]>();
  private readonly matched = new Set<InventoryBatch>();

  constructor(batches: readonly InventoryBatch[]) {
    for (const batch of batches) {
      const { expiryDate, quantity, remaining } = batch;
      this.file(keyOf(expiryDate, quantity), batch);
      this.file(keyOf(expiryDate, remaining), batch);
      // A used-up batch with no date would otherwise match any later purchase.
      if (expiryDate !== null || remaining > 0) this.file(keyOf(expiryDate), batch);
    }
  }

  match({ expiryDate, quantity }: ImportedBatch, likeness: Likeness): boolean {
    const candidates = this.byKey.get(
      keyOf(expiryDate, likeness === 'date' ? undefined : quantity),
    );
    for (let batch; (batch = candidates?.pop());) {
      if (this.matched.has(batch)) continue;
      this.matched.add(batch);
      return true;
    }
    return false;
  }

  private file(key: string, batch: InventoryBatch) {
    const batches = this.byKey.get(key);
    if (batches) batches.push(batch);
    else this.byKey.set(key, [batch]);
  }
}
