import { memo } from 'react';
import { StyleSheet, Text, View } from 'react-native';
import { shallowEqual } from 'react-redux';

import { type Filter, type Groupings, groupingWithId, soonWindowFor } from '@expiry/core';
import type { ItemSummary, ListView } from '@expiry/database';

import { useBadgeStyles } from '../../components/badge';
import { glyphOf } from '../../components/grouping-glyphs';
import { IconTile } from '../../components/icon-tile';
import { Tap } from '../../components/tap';
import { useWording } from '../../locales/wording';
import { MARGIN, RADIUS, TARGET, TEXT_INSET, themedStyles, TILE, TYPE } from '../../theme';
import { buttonOf, factsOf } from './row-words';
import type { RowActions } from './use-row-actions';

const TYPICAL_HEIGHT = 64;

const TELLS_ROWS_APART = ['location', 'category'] as const;

interface Props {
  item: ItemSummary;
  view: ListView;
  groupings: Groupings;
  filter: Filter;
  underExpired: boolean;
  actions: RowActions;
  isFirst: boolean;
  isLast: boolean;
  /** Puts the button under the text, which is too large to share a line with it. */
  stacked: boolean;
  /** The height that it had, while nothing may move. */
  height: number | undefined;
}

/** A slice of its section's card. A tap redraws a screenful of these, so it has few parts. */
function Row(props: Props) {
  const { item, view, groupings, filter, underExpired, actions } = props;
  const { isFirst, isLast, stacked, height } = props;
  const styles = useStyles();
  const badges = useBadgeStyles();
  const wording = useWording();

  // The tile and the text show the grouping that neither the heading nor the title does.
  const untold = TELLS_ROWS_APART.find(kind => kind !== view.groupBy && kind !== view.scope?.kind);
  const pictured = untold ?? 'category';
  const grouping = groupingWithId(groupings[pictured], item[`${pictured}Id`]);
  const window = soonWindowFor(view.window, groupings, item);
  const setting = { filter, underExpired, window, groupingName: untold && grouping?.name };
  const button = buttonOf(item, setting, wording);

  return (
    <View
      style={[
        styles.card,
        isFirst && styles.first,
        isLast && styles.last,
        !stacked && styles.beside,
        // Large text grows its row sooner than lose a line. The finger stays on the same item.
        height !== undefined && (stacked ? { minHeight: height } : { height }),
      ]}
    >
      <Tap
        testID="item-row"
        feedback="highlight"
        onPressIn={() => actions.preload(item)}
        onPress={() => actions.open(item)}
        style={[styles.main, stacked ? styles.aboveButton : styles.reachingUnderButton]}
      >
        <IconTile glyph={glyphOf(grouping)} photoId={item.localPhotoId} style={styles.tile} />
        <Text numberOfLines={2} style={[styles.name, !stacked && styles.besideButton]}>
          {item.name}
        </Text>
        {factsOf(item, setting, wording).map(({ key, label, tone }) => (
          <Text key={key} style={tone ? badges[tone] : styles.fact}>
            {label}
          </Text>
        ))}
      </Tap>
      <Tap
        aria-label={`${button.label} ${item.name}`}
        disabled={button.action === 'discard' && button.disabled}
        onPress={() => actions.press(item, button)}
        style={stacked ? styles.targetBelow : styles.target}
      >
        <ButtonFace
          label={button.label}
          tone={button.action === 'discard' ? 'expired' : 'accent'}
        />
      </Tap>
      {!isFirst && <View style={styles.hairline} />}
    </View>
  );
}

/** A refresh reads every row anew, and nearly all of them are as they were. */
export const ItemRow = memo(
  Row,
  ({ item: a, ...before }, { item: b, ...after }) =>
    shallowEqual(a, b) && shallowEqual(before, after),
);

const ButtonFace = memo(({ label, tone }: { label: string; tone: 'accent' | 'expired' }) => {
  const styles = useStyles();
  return <Text style={[styles.button, styles[tone]]}>{label}</Text>;
});

/** Stands in for a row while its page loads. */
export function LoadingRow() {
  const styles = useStyles();
  return <View style={[styles.card, styles.loading]} />;
}

const BUTTON_WIDTH = 56;
const EDGE = 10;
const BUTTON_COLUMN = BUTTON_WIDTH + EDGE;

const useStyles = themedStyles(palette => ({
  card: { marginHorizontal: MARGIN, backgroundColor: palette.card, overflow: 'hidden' },
  first: { borderTopLeftRadius: RADIUS, borderTopRightRadius: RADIUS },
  last: { borderBottomLeftRadius: RADIUS, borderBottomRightRadius: RADIUS },
  loading: { height: TYPICAL_HEIGHT },
  beside: { flexDirection: 'row' },
  main: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: 6,
    rowGap: 2,
    paddingLeft: TEXT_INSET,
    paddingRight: 8,
    paddingTop: 9,
    paddingBottom: 8,
  },
  // The button stands beside the name only, and the facts have the card's whole width.
  reachingUnderButton: { flex: 1, marginRight: -BUTTON_COLUMN },
  // In a held row that has less to say, the button stays where it was.
  aboveButton: { flexGrow: 1 },
  tile: { position: 'absolute', left: MARGIN, top: (TYPICAL_HEIGHT - TILE.row) / 2 },
  name: { ...TYPE.item, width: '100%', color: palette.text },
  besideButton: { paddingRight: BUTTON_COLUMN, marginBottom: 3 },
  fact: { ...TYPE.note, flexShrink: 1, paddingVertical: 1, color: palette.secondary },
  target: {
    alignSelf: 'flex-start',
    minHeight: TARGET,
    maxWidth: '45%',
    paddingTop: 7,
    paddingRight: EDGE,
  },
  targetBelow: {
    alignSelf: 'flex-end',
    minHeight: TARGET,
    marginLeft: TEXT_INSET,
    marginRight: EDGE,
    paddingBottom: EDGE,
  },
  button: {
    ...TYPE.compact,
    minWidth: BUTTON_WIDTH,
    paddingHorizontal: 10,
    paddingVertical: 4,
    borderRadius: RADIUS,
    textAlign: 'center',
  },
  accent: { color: palette.accent, backgroundColor: palette.accentFill },
  expired: { color: palette.expired, backgroundColor: palette.expiredFill },
  hairline: {
    position: 'absolute',
    top: 0,
    left: TEXT_INSET,
    right: 0,
    height: StyleSheet.hairlineWidth,
    backgroundColor: palette.separator,
  },
}));
