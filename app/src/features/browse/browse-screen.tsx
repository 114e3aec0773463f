import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';
import { StyleSheet, View } from 'react-native';

import { type Counts, GROUPING_KINDS, type GroupingKind } from '@expiry/core';
import { readBrowse } from '@expiry/database';

import { Badge } from '../../components/badge';
import { IconButton } from '../../components/button';
import { Group } from '../../components/group';
import { glyphOf, NEW_GROUPING } from '../../components/grouping-glyphs';
import { Page, PageScroll } from '../../components/page';
import { Row } from '../../components/row';
import { Text } from '../../components/text';
import { useOncePainted } from '../../components/use-once-painted';
import { useWording } from '../../locales/wording';
import type { PushNavigation, PushProps } from '../../routing/routes';
import { useQuery, useSoonWindow } from '../../store/use-query';

const FIRST_SCREENFUL = 12;

export function BrowseScreen({ navigation }: PushProps<'Home'>) {
  const { t, naming } = useWording();
  const window = useSoonWindow();
  const groupings = useQuery(
    useCallback(database => readBrowse(database, window, naming), [window, naming]),
  );
  const shown = useOncePainted(groupings !== undefined) ? Infinity : FIRST_SCREENFUL;

  return (
    <Page title={t('tabs.browse')}>
      <PageScroll>
        {groupings &&
          GROUPING_KINDS.map(kind => (
            <Group key={kind} tiled heading={t(`browse.headings.${kind}`)}>
              {groupings[kind].slice(0, shown).map(({ id, name, symbol, counts }) => (
                <GroupingRow key={id} groupingId={id} {...{ kind, name, symbol }} {...counts} />
              ))}
              <Row
                label={t(`browse.create.${kind}`)}
                tone="accent"
                glyph={NEW_GROUPING}
                onPress={() => navigation.navigate('EditGrouping', { kind })}
              />
            </Group>
          ))}
      </PageScroll>
    </Page>
  );
}

interface RowProps extends Counts {
  kind: GroupingKind;
  groupingId: string;
  name: string;
  symbol: string;
}

function GroupingRow({ kind, groupingId, name, symbol, all, expired, soon }: RowProps) {
  const navigation = useNavigation<PushNavigation>();
  const { t, count } = useWording();
  const counted = (items: number) => ({ count: items, amount: count(items) });
  return (
    <Row
      label={name}
      glyph={glyphOf({ symbol })}
      onPress={() => navigation.navigate('Grouping', { kind, groupingId })}
      control={
        <IconButton
          icon="pencil-outline"
          size={20}
          label={t('browse.editNamed', { name })}
          onPress={() => navigation.navigate('EditGrouping', { kind, groupingId })}
        />
      }
    >
      <View style={styles.counts}>
        <Text variant="note" tone="secondary">
          {t('browse.items', counted(all))}
        </Text>
        {expired > 0 && (
          <Badge tone="expired" label={t('alerts.counts.expired', counted(expired))} />
        )}
        {soon > 0 && <Badge tone="soon" label={t('alerts.counts.soon', counted(soon))} />}
      </View>
    </Row>
  );
}

const styles = StyleSheet.create({
  counts: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: 6, rowGap: 2 },
});
