import {
  type CheckedItem,
  closestNamesake,
  defaultDateKind,
  type Grouping,
  groupingWithId,
  type KeptItem,
  sameNameKey,
  unitsConvert,
} from '@expiry/core';
import { findByName, type ItemWithBatches, readKeptItem } from '@expiry/database';

import { ask } from '../../device/question';
import { useWording } from '../../locales/wording';
import { useWrite } from '../../store/use-write';
import { locationName } from '../item/stock-words';

/** What an edit has to ask before it is saved. Each question gives null to stay on the form. */
export function useEditQuestions({ item, batches }: ItemWithBatches, locations: Grouping[]) {
  const wording = useWording();
  const { t, unit } = wording;
  const write = useWrite();
  const dismissLabel = t('actions.cancel');

  /** Gives the twin to become one with, or `apart`. */
  async function askAboutTwin(edited: CheckedItem): Promise<KeptItem | 'apart' | null> {
    const here = groupingWithId(locations, edited.locationId)?.ids ?? [edited.locationId];
    if (sameNameKey(edited.name) === sameNameKey(item.name) && here.includes(item.locationId)) {
      return 'apart';
    }
    const namesakes = await write(database => findByName(database, edited.name));
    if (!namesakes) return null;
    const twins = namesakes.result.filter(
      ({ id, locationId }) => id !== item.id && here.includes(locationId),
    );
    const twin = closestNamesake(twins, here, edited.unit);
    if (!twin) return 'apart';

    const location = locationName(locations, twin.locationId, wording);
    const title = t('editor.sameNameTitle', { name: twin.name, location });
    const keepBoth = { value: 'apart', label: t('editor.keepBoth') } as const;
    if (!unitsConvert(edited.unit, twin.unit)) {
      const message = t('editor.twinUnits', { unit: unit(twin.unit) });
      return ask({ title, message, answers: [keepBoth], dismissLabel });
    }
    return ask<KeptItem | 'apart'>({
      title,
      message: t('editor.twinText'),
      answers: [{ value: twin, label: t('editor.makeOne') }, keepBoth],
      dismissLabel,
    });
  }

  /** An item that moves to Medicine is offered that category's date kind. */
  async function askAboutKind({ categoryId }: CheckedItem): Promise<'use_by' | 'same' | null> {
    if (categoryId === item.categoryId || defaultDateKind(categoryId) !== 'use_by') return 'same';
    const kept = await write(database => readKeptItem(database, item.id));
    if (!kept) return null;
    if (![...batches, kept.result?.lastBatch].some(each => each?.dateKind === 'best_before')) {
      return 'same';
    }
    return ask<'use_by' | 'same'>({
      title: t('editor.useByTitle'),
      message: t('editor.useByText'),
      answers: [
        { value: 'use_by', label: t('editor.makeUseBy') },
        { value: 'same', label: t('editor.keepKinds') },
      ],
      dismissLabel,
    });
  }

  return { askAboutTwin, askAboutKind };
}
