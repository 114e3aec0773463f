import type { HistoryEntry, ItemDetail } from '@expiry/database';

import { IconButton } from '../../components/button';
import { Group } from '../../components/group';
import { Row } from '../../components/row';
import { ShowMore } from '../../components/show-more';
import { useWording, type Wording } from '../../locales/wording';
import { locationName } from './stock-words';
import { useStockActions } from './use-stock-actions';

const MOST_LINES = 4;

function linesOf({ lines }: HistoryEntry, { item, groupings }: ItemDetail, wording: Wording) {
  const { t, quantity, day } = wording;
  const texts = lines
    .slice(0, MOST_LINES)
    .map(({ kind, amount, setTo, expiryDate, locationId }) => {
      const corrected = kind === 'adjusted' && setTo !== null && setTo > 0;
      const verb = kind === 'adjusted' && !corrected ? 'removed' : kind;
      const what = quantity(corrected ? setTo : amount, item.unit);
      return t(`item.entries.${verb}`, {
        location: locationName(groupings.location, locationId, wording),
        quantity:
          expiryDate === null ? what : t('use.partDated', { amount: what, date: day(expiryDate) }),
      });
    });
  const more = lines.length - MOST_LINES;
  return more > 0 ? [...texts, t('use.moreParts', { count: more })] : texts;
}

interface Props {
  detail: ItemDetail;
  onShowOlder(): void;
}

export function History({ detail, onShowOlder }: Props) {
  const wording = useWording();
  const { t, moment } = wording;
  const { undo } = useStockActions();
  return (
    <Group heading={t('item.history')}>
      {detail.history.map(entry => {
        const text = linesOf(entry, detail, wording).join('\n');
        const undone = entry.state === 'undone';
        return (
          <Row
            key={entry.id}
            label={text}
            tone={undone ? 'secondary' : 'text'}
            note={undone ? `${moment(entry.at)} · ${t('use.undone')}` : moment(entry.at)}
            control={
              entry.state === 'undoable' && (
                <IconButton
                  icon="undo-variant"
                  size={22}
                  label={t('item.undoNamed', { entry: text })}
                  onPress={() => void undo([{ actionId: entry.id, itemIds: [entry.itemId] }])}
                />
              )
            }
          />
        );
      })}
      {detail.hasOlderHistory && <ShowMore onPress={onShowOlder} />}
    </Group>
  );
}
