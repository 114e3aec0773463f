import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { MARGIN, MATERIAL, ROW_HEIGHT, ROW_PADDING, TEXT_INSET, TILE, type Tone } from '../theme';
import { Icon } from './icon';
import { type Glyph, IconTile } from './icon-tile';
import { Tap } from './tap';
import { Text } from './text';

interface Props {
  label: string;
  tone?: Tone;
  /** Grey, at the right. */
  value?: string;
  /** Stands where the value would. */
  aside?: ReactNode;
  /** Small and grey, under the label. */
  note?: string;
  glyph?: Glyph;
  onPress?(): void;
  /** Says that a tap opens another screen or a list of choices. */
  leads?: boolean;
  selected?: boolean;
  disabled?: boolean;
  /** Shown under the label. */
  children?: ReactNode;
  /** A control of its own at the right edge. */
  control?: ReactNode;
}

export function Row(props: Props) {
  const { label, tone, value, note, glyph, onPress, leads, selected, disabled, control } = props;
  const style = [styles.main, Boolean(control) && styles.beforeControl];
  const title = (
    <Text tone={tone} style={styles.text}>
      {label}
    </Text>
  );
  const content = (
    <>
      {glyph && <IconTile glyph={glyph} />}
      <View style={styles.texts}>
        {value === undefined && !props.aside ? (
          title
        ) : (
          <View style={styles.line}>
            {title}
            {value !== undefined && (
              <Text tone="secondary" style={styles.text}>
                {value}
              </Text>
            )}
            {props.aside}
          </View>
        )}
        {props.children}
        {note !== undefined && (
          <Text variant="note" tone="secondary">
            {note}
          </Text>
        )}
      </View>
      {selected && <Icon name="check" tone="accent" />}
      {leads && !MATERIAL && (
        <View style={styles.chevron}>
          <Icon name="chevron-right" tone="chevron" />
        </View>
      )}
    </>
  );
  const main = onPress ? (
    <Tap {...{ onPress, selected, disabled, style }} feedback="highlight">
      {content}
    </Tap>
  ) : (
    <View style={style}>{content}</View>
  );
  if (!control) return main;
  return (
    <View style={styles.withControl}>
      {main}
      {control}
    </View>
  );
}

const styles = StyleSheet.create({
  withControl: { flexDirection: 'row', alignItems: 'center', paddingRight: 8 },
  main: {
    minHeight: ROW_HEIGHT,
    paddingHorizontal: MARGIN,
    paddingVertical: ROW_PADDING - 2,
    flexDirection: 'row',
    alignItems: 'center',
    gap: TEXT_INSET - MARGIN - TILE.row,
  },
  beforeControl: { flex: 1, paddingRight: 4 },
  texts: { flex: 1, gap: 3 },
  // The value drops under the label when both do not fit.
  line: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: 12,
    rowGap: 3,
  },
  text: { flexShrink: 1 },
  chevron: { marginLeft: -10, marginRight: -6 },
});
