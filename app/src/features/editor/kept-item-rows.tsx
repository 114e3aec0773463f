import { type ReactNode, useCallback } from 'react';
import { StyleSheet, View } from 'react-native';

import { type Grouping, groupingWithId, type KeptItem } from '@expiry/core';
import { suggestItems } from '@expiry/database';

import { Hairline } from '../../components/group';
import { glyphOf } from '../../components/grouping-glyphs';
import { Row } from '../../components/row';
import { Text } from '../../components/text';
import { useWording } from '../../locales/wording';
import { useQuery } from '../../store/use-query';
import { locationName } from '../item/stock-words';

type Stocked = Pick<KeptItem, 'name' | 'unit' | 'total' | 'locationId'>;

interface HeadingProps {
  item: Stocked;
  locations: Grouping[];
  control?: ReactNode;
}

/** Says which item a batch belongs to, and where that is. */
export function KeptItemRow({ item, locations, control }: HeadingProps) {
  const wording = useWording();
  const { t, quantity } = wording;
  const location = locationName(locations, item.locationId, wording);
  return (
    <Row
      label={item.name}
      note={`${location} · ${t('use.inStock', { quantity: quantity(item.total, item.unit) })}`}
      glyph={glyphOf(groupingWithId(locations, item.locationId))}
      control={control}
    />
  );
}

interface SuggestionsProps {
  typed: string;
  locations: Grouping[];
  onChoose(item: KeptItem): void;
}

const AGAIN = { icon: 'history', tone: 'accent' } as const;

/** The household's items that fit what has been typed of a name. */
export function Suggestions({ typed, locations, onChoose }: SuggestionsProps) {
  const wording = useWording();
  const { t, quantity } = wording;
  const items = useQuery(useCallback(database => suggestItems(database, typed), [typed]));
  if (!items?.length) return null;
  return (
    <View role="group" aria-label={t('editor.suggestions')}>
      {items.map((item, index) => (
        <View key={item.id}>
          <Hairline tiled={index > 0} />
          <Row
            label={item.name}
            tone="accent"
            aside={
              <Text variant="note" tone="secondary" style={styles.stock}>
                {`${quantity(item.total, item.unit)} · ${locationName(locations, item.locationId, wording)}`}
              </Text>
            }
            glyph={AGAIN}
            onPress={() => onChoose(item)}
          />
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({ stock: { flexShrink: 1, alignSelf: 'center' } });
