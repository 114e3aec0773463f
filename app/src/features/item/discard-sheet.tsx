import { useState } from 'react';

import { type Groupings, totalOf } from '@expiry/core';
import type { ExpiredStock } from '@expiry/database';

import { Group } from '../../components/group';
import { Sheet } from '../../components/sheet';
import { ShowMore } from '../../components/show-more';
import { TickRow } from '../../components/tick-row';
import { useWording } from '../../locales/wording';
import { datingOf, describeBatch, inOneLine, locationName } from './stock-words';
import { useStockActions } from './use-stock-actions';

const SHOWN = { first: 20, step: 100 };

interface Props {
  items: ExpiredStock[];
  groupings: Groupings;
  onClose(): void;
}

/** Lists what is expired when it opens. Neither midnight nor sync adds to that. */
export function DiscardSheet({ items, groupings, onClose }: Props) {
  const wording = useWording();
  const { t, quantity } = wording;
  const { remove, discardFromMany } = useStockActions();
  const [listed] = useState(() =>
    items.flatMap(({ item, batches }) => batches.map(batch => ({ item, batch }))),
  );
  const [keptIds, setKeptIds] = useState<string[]>([]);
  const [shown, setShown] = useState(SHOWN.first);
  const going = listed.flatMap(({ batch }) => (keptIds.includes(batch.id) ? [] : batch));
  const onlyItem = items.length === 1 ? items[0]?.item : undefined;
  const count = new Set(going.map(({ itemId }) => itemId)).size;
  const toggle = (id: string) =>
    setKeptIds(keptIds.includes(id) ? keptIds.filter(kept => kept !== id) : [...keptIds, id]);

  function discard() {
    onClose();
    void (onlyItem ? remove(onlyItem, going, 'discarded') : discardFromMany(going));
  }

  return (
    <Sheet
      title={t('item.discardExpired')}
      message={t('item.discardText')}
      action={{
        look: 'destructive',
        label: onlyItem
          ? t('item.discard', { quantity: quantity(totalOf(going), onlyItem.unit) })
          : t('item.discardMany', { count, amount: wording.count(count) }),
        disabled: going.length === 0,
        onPress: discard,
      }}
      onClose={onClose}
    >
      <Group heading={onlyItem?.name}>
        {listed.slice(0, shown).map(({ item, batch }) => (
          <TickRow
            key={batch.id}
            label={onlyItem ? quantity(batch.remaining, item.unit) : item.name}
            note={
              onlyItem
                ? datingOf(batch, wording)
                : inOneLine(
                    describeBatch(batch, item.unit, wording),
                    locationName(groupings.location, item.locationId, wording),
                  )
            }
            ticked={!keptIds.includes(batch.id)}
            onToggle={batch.dateKind === 'best_before' ? () => toggle(batch.id) : undefined}
          />
        ))}
        {listed.length > shown && (
          <ShowMore hidden={listed.length - shown} onPress={() => setShown(shown + SHOWN.step)} />
        )}
      </Group>
    </Sheet>
  );
}
