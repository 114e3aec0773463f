import { StyleSheet, Text } from 'react-native';

import { themedStyles, TYPE } from '../theme';

export type BadgeTone = 'expired' | 'soon' | 'ok' | 'accent';

interface Props {
  label: string;
  tone: BadgeTone;
  /** On a line of its own, which it would otherwise fill. */
  alone?: boolean;
}

export function Badge({ label, tone, alone }: Props) {
  return <Text style={[useBadgeStyles()[tone], alone && styles.alone]}>{label}</Text>;
}

const styles = StyleSheet.create({ alone: { alignSelf: 'flex-start' } });

export const useBadgeStyles = themedStyles(palette => {
  const badge = (tone: BadgeTone) => ({
    ...TYPE.badge,
    paddingHorizontal: 6,
    paddingVertical: 2,
    borderRadius: 4,
    flexShrink: 1,
    color: palette[tone],
    backgroundColor: palette[`${tone}Fill`],
  });
  return {
    expired: badge('expired'),
    soon: badge('soon'),
    ok: badge('ok'),
    accent: badge('accent'),
  };
});
