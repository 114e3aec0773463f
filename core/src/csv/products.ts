import type { GroupingKind } from '../groupings';
import { sameNameKey } from '../input';
import type { DateKind } from '../records';
import { detailsOf } from './details';
import type { Filing } from './filing';
import { UnmatchedBatches } from './repeats';
import type { ImportedGrouping, ImportedItem, InventoryBatch, InventoryItem } from './types';

/** An item that rows can be filed under. */
export interface Target {
  item: ImportedItem;
  hasUnit: boolean;
  lastKind?: DateKind;
  unmatched?: UnmatchedBatches;
}

/** The items of one name in one location. There is seldom more than one. */
export interface Namesakes {
  product: Product;
  location: ImportedGrouping;
  targets: Target[];
  /** By the number that an export gives each of them. */
  numbered?: Map<string, Target>;
}

/** Everything of one name, wherever it is. */
interface Product {
  kept: InventoryItem[];
  /** The locations in which the sheet has it. */
  places: Namesakes[];
  elsewhere?: UnmatchedBatches;
}

export interface Filings {
  filings: Record<GroupingKind, Filing>;
  fallbacks: Record<GroupingKind, ImportedGrouping>;
}

const lastAdded = (batches: readonly InventoryBatch[]) =>
  batches.reduce<InventoryBatch | undefined>(
    (latest, batch) => (latest && latest.addedAt > batch.addedAt ? latest : batch),
    undefined,
  );

/** Finds the items, kept or new, that a name and a location stand for. */
export function createProducts({ filings, fallbacks }: Filings) {
  const products = new Map<string, Product>();
  const locationOf = (item: InventoryItem) =>
    filings.location.withId(item.locationId) ?? fallbacks.location;

  function productNamed(name: string): Product {
    const key = sameNameKey(name);
    const product = products.get(key) ?? { kept: [], places: [] };
    products.set(key, product);
    return product;
  }

  /** A row that names no location joins the product where it already is. */
  function usualLocation({ kept, places }: Product): ImportedGrouping {
    const known = [...kept.map(locationOf), ...places.map(({ location }) => location)];
    return known.includes(fallbacks.location)
      ? fallbacks.location
      : (known[0] ?? fallbacks.location);
  }

  function keptTarget(item: InventoryItem): Target {
    const { id: keptId, name, unit, batches } = item;
    const category = filings.category.withId(item.categoryId) ?? fallbacks.category;
    return {
      item: { keptId, name, unit, category, location: locationOf(item), details: detailsOf(item) },
      hasUnit: true,
      lastKind: lastAdded(batches)?.dateKind,
      unmatched: new UnmatchedBatches(batches),
    };
  }

  return {
    /** Call it for every kept item first. */
    keep: (item: InventoryItem) => productNamed(item.name).kept.push(item),

    namesakes(name: string, locationName: string | null): Namesakes {
      const product = productNamed(name);
      const location =
        locationName === null ? usualLocation(product) : filings.location.named(locationName);
      const found = product.places.find(each => each.location === location);
      if (found) return found;
      const targets = product.kept.filter(item => locationOf(item) === location).map(keptTarget);
      const namesakes = { product, location, targets };
      product.places.push(namesakes);
      return namesakes;
    },

    /** What is kept where the sheet has none of it, as after a move. Call it after all the rows. */
    keptElsewhere({ product }: Namesakes): UnmatchedBatches | undefined {
      if (product.kept.length === 0) return undefined;
      const isInSheet = (item: InventoryItem) =>
        product.places.some(({ location }) => location === locationOf(item));
      return (product.elsewhere ??= new UnmatchedBatches(
        product.kept.flatMap(item => (isInSheet(item) ? [] : item.batches)),
      ));
    },
  };
}
