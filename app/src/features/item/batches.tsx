import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import {
  dayOf,
  nextToUse,
  purchaseTimeOf,
  type RemainingBatch,
  type SoonWindow,
  statusOf,
} from '@expiry/core';

import { Badge } from '../../components/badge';
import { IconButton } from '../../components/button';
import { Group } from '../../components/group';
import { Row } from '../../components/row';
import { ShowMore } from '../../components/show-more';
import { useOffer } from '../../components/use-offer';
import { useWording } from '../../locales/wording';
import { ExpiryBadge } from './expiry-badge';
import { datingOf, describeBatch, inOneLine, type ItemRef } from './stock-words';
import { useStockActions } from './use-stock-actions';

const SHOWN = { first: 6, step: 40 };

export type BatchAction = 'open' | 'move' | 'correct';

interface Props {
  item: ItemRef;
  batches: RemainingBatch[];
  window: SoonWindow;
  onAction(action: BatchAction, batch: RemainingBatch): void;
}

export function Batches({ item, batches, window, onAction }: Props) {
  const wording = useWording();
  const { t, today, quantity, day } = wording;
  const offer = useOffer();
  const { askToRemove } = useStockActions();
  const [shown, setShown] = useState(SHOWN.first);
  const next = nextToUse(batches, today);
  const dayAt = (instant: string) => day(dayOf(new Date(instant)));

  async function offerActions(batch: RemainingBatch) {
    const action = await offer<BatchAction | 'remove'>({
      title: item.name,
      message: describeBatch(batch, item.unit, wording),
      answers: [
        ...(batch.openedAt === null ? [{ value: 'open', label: t('item.opened') } as const] : []),
        { value: 'move', label: t('item.move') },
        { value: 'correct', label: t('item.correct') },
        { value: 'remove', label: t('item.remove'), destructive: true },
      ],
      dismissLabel: t('actions.cancel'),
    });
    if (action === 'remove') await askToRemove(item, batch);
    else if (action !== null) onAction(action, batch);
  }

  return (
    <Group
      heading={t('item.batches')}
      footer={batches.length > 0 ? t('item.batchesFooter') : undefined}
      empty={t('item.noBatches')}
    >
      {batches.slice(0, shown).map(batch => {
        const { id, expiryDate, dateKind, openedAt } = batch;
        // Only the badge for "soon" lacks the date and its kind.
        const badgeSaysAll = expiryDate !== null && statusOf(expiryDate, window) !== 'soon';
        return (
          <Row
            key={id}
            label={quantity(batch.remaining, item.unit)}
            note={inOneLine(
              !badgeSaysAll && datingOf(batch, wording),
              openedAt !== null && t('item.openedOn', { date: dayAt(openedAt) }),
              t('item.added', { date: dayAt(purchaseTimeOf(batch)) }),
            )}
            onPress={() => void offerActions(batch)}
            aside={
              <View style={styles.badges}>
                {batch === next && <Badge tone="accent" label={t('item.next')} />}
                {expiryDate !== null && (
                  <ExpiryBadge date={expiryDate} kind={dateKind} window={window} />
                )}
              </View>
            }
            control={
              <IconButton
                icon="delete-outline"
                tone="secondary"
                size={20}
                label={t('item.removeNamed', { batch: describeBatch(batch, item.unit, wording) })}
                onPress={() => void askToRemove(item, batch)}
              />
            }
          />
        );
      })}
      {batches.length > shown && (
        <ShowMore hidden={batches.length - shown} onPress={() => setShown(shown + SHOWN.step)} />
      )}
    </Group>
  );
}

const styles = StyleSheet.create({
  badges: { flexDirection: 'row', flexWrap: 'wrap', flexShrink: 1, alignItems: 'center', gap: 4 },
});
