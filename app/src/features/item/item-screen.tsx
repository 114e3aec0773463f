import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { expiredOf, type RemainingBatch, soonWindowFor } from '@expiry/core';
import { deleteItem, type ItemDetail } from '@expiry/database';

import { Button, TextButton } from '../../components/button';
import { Group } from '../../components/group';
import { LongPageScroll } from '../../components/long-page-scroll';
import { Message } from '../../components/message';
import { Page } from '../../components/page';
import { Row } from '../../components/row';
import { useWording } from '../../locales/wording';
import type { PushProps } from '../../routing/routes';
import { confirm } from '../../store/dialogs';
import { showNotice } from '../../store/notices';
import { useSoonWindow } from '../../store/use-query';
import { useWrite } from '../../store/use-write';
import { GROUP_GAP, MARGIN } from '../../theme';
import { removePhotosInBackground } from '../editor/unused-photos';
import { AlsoIn } from './also-in';
import { type BatchAction, Batches } from './batches';
import { Details } from './details';
import { DiscardSheet } from './discard-sheet';
import { Forecast } from './forecast';
import { History } from './history';
import { ItemHeader } from './item-header';
import { MoveSheet } from './move-sheet';
import { OpenSheet } from './open-sheet';
import { UsageFigures } from './usage-figures';
import { useItemDetail } from './use-item-detail';
import { AmountSheet } from './use-sheet';

// The scroll distance at which the name starts to pass under the bar.
const NAME_TOP = 32;

type OpenedSheet = { kind: 'use' | 'discard' } | { kind: 'open' | 'move'; batch: RemainingBatch };

export function ItemScreen({ navigation, route }: PushProps<'Item'>) {
  const { itemId, scanned = false } = route.params;
  const wording = useWording();
  const { t, today } = wording;
  const write = useWrite();
  const [sheet, setSheet] = useState<OpenedSheet | null>(null);
  const [nameHidden, setNameHidden] = useState(false);
  const setting = useSoonWindow();
  const { detail, showOlder } = useItemDetail(itemId);

  async function remove({ item: { name } }: ItemDetail) {
    const confirmed = await confirm(wording, {
      title: t('item.deleteTitle', { name }),
      message: t('item.deleteText'),
      action: t('actions.delete'),
    });
    if (!confirmed) return;
    await write(async database => {
      await deleteItem(database, itemId);
      navigation.goBack();
      showNotice({ title: t('item.deleted', { name }) });
      removePhotosInBackground(database);
    });
  }

  if (!detail) {
    return (
      <Page onBack={navigation.goBack}>
        {detail === null && (
          <Message
            icon="delete-outline"
            tone="secondary"
            title={t('item.goneTitle')}
            text={t('item.goneText')}
          />
        )}
      </Page>
    );
  }

  const { item, batches, groupings } = detail;
  const expired = expiredOf(batches, today);
  const addingFirst = scanned || batches.length === 0;
  const closeSheet = () => setSheet(null);
  const actOn = (kind: BatchAction, batch: RemainingBatch) =>
    kind === 'correct'
      ? navigation.navigate('CorrectBatch', { itemId, batchId: batch.id })
      : setSheet({ kind, batch });
  return (
    <Page
      reminder={nameHidden ? item.name : undefined}
      onBack={navigation.goBack}
      actions={
        <TextButton
          variant="body"
          label={t('actions.edit')}
          onPress={() => navigation.navigate('EditItem', { itemId })}
        />
      }
    >
      <LongPageScroll
        onScrolledTo={offset => setNameHidden(offset > NAME_TOP)}
        lowerPart={
          <>
            <Forecast detail={detail} />
            <History detail={detail} onShowOlder={showOlder} />
            <Details item={item} />
            <Group>
              <Row label={t('item.delete')} tone="expired" onPress={() => void remove(detail)} />
            </Group>
          </>
        }
      >
        <ItemHeader detail={detail} />
        <View style={styles.actions}>
          <Button
            icon="minus"
            label={t('actions.use')}
            look={addingFirst ? 'card' : 'filled'}
            disabled={batches.length === 0}
            onPress={() => setSheet({ kind: 'use' })}
            style={styles.action}
          />
          <Button
            icon="plus"
            label={t('actions.addBatch')}
            look={addingFirst ? 'filled' : 'card'}
            onPress={() => navigation.navigate('AddBatch', { itemId })}
            style={styles.action}
          />
          {expired.length > 0 && (
            <Button
              icon="delete-outline"
              label={t('item.discardExpired')}
              look="destructive"
              onPress={() => setSheet({ kind: 'discard' })}
              style={styles.wide}
            />
          )}
        </View>
        <Batches
          item={item}
          batches={batches}
          window={soonWindowFor(setting, groupings, item)}
          onAction={actOn}
        />
        {detail.namesakes.length > 0 && (
          <AlsoIn
            {...{ detail, setting }}
            onOpen={id => navigation.navigate('Item', { itemId: id })}
          />
        )}
        <UsageFigures detail={detail} />
      </LongPageScroll>
      {sheet?.kind === 'use' && <AmountSheet stock={detail} onClose={closeSheet} />}
      {sheet?.kind === 'discard' && (
        <DiscardSheet
          items={[{ item, batches: expired }]}
          groupings={groupings}
          onClose={closeSheet}
        />
      )}
      {sheet?.kind === 'open' && <OpenSheet item={item} batch={sheet.batch} onClose={closeSheet} />}
      {sheet?.kind === 'move' && (
        <MoveSheet
          detail={detail}
          batch={sheet.batch}
          onClose={closeSheet}
          onMerged={keptId => navigation.replace('Item', { itemId: keptId })}
        />
      )}
    </Page>
  );
}

const styles = StyleSheet.create({
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: 8,
    marginHorizontal: MARGIN,
    marginBottom: GROUP_GAP,
  },
  action: { flexGrow: 1, minWidth: '45%', maxWidth: '100%' },
  wide: { width: '100%' },
});
