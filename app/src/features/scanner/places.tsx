import { groupingWithId, type KeptItem } from '@expiry/core';

import { Group } from '../../components/group';
import { glyphOf } from '../../components/grouping-glyphs';
import { Row } from '../../components/row';
import { useWording } from '../../locales/wording';
import { useGroupings } from '../../store/use-query';
import { locationName } from '../item/stock-words';

interface Props {
  places: KeptItem[];
  onChoose(item: KeptItem): void;
}

/** The items that one code stands for. */
export function Places({ places, onChoose }: Props) {
  const wording = useWording();
  const { t, quantity, day } = wording;
  const groupings = useGroupings();
  if (!groupings) return null;
  return (
    <Group tiled heading={t('scanner.whichPlace')}>
      {places.map(item => {
        const facts = [item.name, quantity(item.total, item.unit)];
        return (
          <Row
            key={item.id}
            leads
            label={locationName(groupings.location, item.locationId, wording)}
            value={item.earliest === null ? undefined : day(item.earliest)}
            note={facts.join(' · ')}
            glyph={glyphOf(groupingWithId(groupings.location, item.locationId))}
            onPress={() => onChoose(item)}
          />
        );
      })}
    </Group>
  );
}
