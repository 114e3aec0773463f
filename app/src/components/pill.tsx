import type { ReactNode } from 'react';
import { View } from 'react-native';

import { RADIUS, TARGET, themedStyles } from '../theme';
import { Tap } from './tap';
import { Text } from './text';

interface Props {
  label: string;
  /** Read out in place of the label, where that alone would not say enough. */
  name?: string;
  disabled?: boolean;
  onPress(): void;
}

/** A small button whose target is taller than it looks. */
export function Pill({ label, name, ...props }: Props) {
  const styles = useStyles();
  return (
    <Tap {...props} aria-label={name} style={styles.target}>
      <View style={styles.pill}>
        <Text variant="action" tone="accent" style={styles.label}>
          {label}
        </Text>
      </View>
    </Tap>
  );
}

/** The pills at the foot of a field. */
export function Pills({ children }: { children: ReactNode }) {
  return <View style={useStyles().pills}>{children}</View>;
}

const useStyles = themedStyles(palette => ({
  pills: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 6, paddingBottom: 4 },
  target: {
    paddingVertical: 3,
    minHeight: TARGET,
    minWidth: TARGET,
    maxWidth: '100%',
    justifyContent: 'center',
  },
  pill: {
    paddingHorizontal: 10,
    paddingVertical: 7,
    borderRadius: RADIUS,
    backgroundColor: palette.accentFill,
  },
  label: { textAlign: 'center' },
}));
