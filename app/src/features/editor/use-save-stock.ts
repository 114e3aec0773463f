import {
  asBatchOf,
  barcodesOf,
  batchIn,
  type CheckedItem,
  type CheckedStock,
  checkStockDraft,
  closestNamesake,
  fieldsToStore,
  type Grouping,
  groupingWithId,
  hasDetails,
  type KeptItem,
  type NewStock,
  type StockDraft,
} from '@expiry/core';
import { addBatch, addItem, findByName } from '@expiry/database';

import { ask } from '../../device/question';
import { useWording } from '../../locales/wording';
import { useWrite } from '../../store/use-write';
import { locationName } from '../item/stock-words';
import { type CodeHolder, hasDuplicate } from './barcode-field';
import type { PhotoDraft } from './photo-draft';

export function holderOf({ item, kept }: StockDraft): CodeHolder {
  return kept ? { ...kept, held: barcodesOf(kept) } : { name: item.name, held: [] };
}

export type SaveOutcome =
  | { status: 'saved'; itemId: string; stock: NewStock }
  /** `draft` is what the form is to show, which is a batch of a kept item if the user chose that. */
  | { status: 'refused'; draft: StockDraft; fields: { [Name in FieldName]?: unknown } }
  | { status: 'stopped' };

type FieldName = keyof CheckedStock['problems'];

const STOPPED = { status: 'stopped' } as const;

/** Checks a draft, asks about a name that is already kept, and stores it. */
export function useSaveStock(locations: Grouping[], photo: PhotoDraft) {
  const wording = useWording();
  const { t, locale, today } = wording;
  const write = useWrite();

  /** Gives the item that is to take the batch, `newItem`, or null to stay on the form. */
  async function askAboutName(draft: StockDraft, item: CheckedItem) {
    const namesakes = await write(database => findByName(database, item.name));
    if (!namesakes) return null;
    const here = groupingWithId(locations, item.locationId)?.ids ?? [item.locationId];
    const namesake = closestNamesake(namesakes.result, here, item.unit);
    if (!namesake) return 'newItem';

    const location = locationName(locations, namesake.locationId, wording);
    const [asBatch, asItem] = here.includes(namesake.locationId)
      ? [t('actions.addBatch'), t('editor.separateItem')]
      : [
          t('editor.batchIn', { location }),
          t('editor.itemIn', { location: locationName(locations, item.locationId, wording) }),
        ];
    const message = [
      t('editor.sameNameText'),
      (hasDetails(draft.item) || photo.isChanged) && t('editor.detailsGo', { name: namesake.name }),
      photo.isChanged && namesake.photoRemoteId !== null && t('editor.photoReplaced'),
    ];
    return ask<KeptItem | 'newItem'>({
      title: t('editor.sameNameTitle', { name: namesake.name, location }),
      message: message.filter(Boolean).join(' '),
      answers: [
        { value: namesake, label: asBatch },
        { value: 'newItem', label: asItem },
      ],
      dismissLabel: t('actions.cancel'),
    });
  }

  async function store(stock: NewStock, photoRemoteId: string | null) {
    const written = await write(async database => {
      if (!stock.kept) {
        return addItem(database, { ...fieldsToStore(stock.fields), photoRemoteId }, stock.batch);
      }
      await addBatch(database, stock.kept.id, stock.batch, { ...stock.fields, photoRemoteId });
      return stock.kept.id;
    });
    return written?.result;
  }

  async function storeChecked(stock: NewStock): Promise<SaveOutcome> {
    const itemId = await photo.saveWith(photoId => store(stock, photoId));
    return itemId === undefined ? STOPPED : { status: 'saved', itemId, stock };
  }

  return async (draft: StockDraft): Promise<SaveOutcome> => {
    const { stock, problems } = checkStockDraft(draft, locale, today);
    if (!stock) return { status: 'refused', draft, fields: problems };
    const duplicate = await write(database =>
      hasDuplicate(database, stock.fields.barcodes, holderOf(draft)),
    );
    if (!duplicate) return STOPPED;
    if (duplicate.result) return { status: 'refused', draft, fields: { barcodes: true } };
    if (stock.kept) return storeChecked(stock);

    const answer = await askAboutName(draft, stock.fields);
    if (answer === null) return STOPPED;
    if (answer === 'newItem') return storeChecked(stock);
    // The user saved the quantity that the form showed, even if that was only its starting one.
    const typed = { ...draft.typed, quantity: batchIn(draft, locale).quantity };
    const asBatch = asBatchOf(answer, { ...draft, typed }, locale);
    const batch = checkStockDraft(asBatch, locale, today);
    return batch.stock
      ? storeChecked(batch.stock)
      : { status: 'refused', draft: asBatch, fields: batch.problems };
  };
}
