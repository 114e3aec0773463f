import type { ReactNode, Ref } from 'react';
import { ScrollView, type ScrollViewProps, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useWording } from '../locales/wording';
import { MARGIN, MATERIAL, TARGET, themedStyles } from '../theme';
import { IconButton } from './button';
import { Text } from './text';

interface PageProps {
  title?: string;
  /** Repeats a heading that has scrolled out of view. */
  reminder?: string;
  /** Makes this a pushed screen. Without it the title is large, as at the root of a tab. */
  onBack?(): void;
  /** Controls at the right of the title. */
  actions?: ReactNode;
  children?: ReactNode;
}

export function Page({ title, reminder, onBack, actions, children }: PageProps) {
  const styles = useStyles();
  const { t } = useWording();
  const { top, left, right } = useSafeAreaInsets();
  return (
    <View style={[styles.page, { paddingTop: top, paddingLeft: left, paddingRight: right }]}>
      <View style={[styles.bar, !onBack && styles.rootBar]}>
        {onBack && (
          <IconButton
            icon={MATERIAL ? 'arrow-left' : 'chevron-left'}
            size={MATERIAL ? 24 : 34}
            label={t('actions.back')}
            onPress={onBack}
          />
        )}
        <View style={styles.title}>
          {title !== undefined && (
            <Text
              role="heading"
              variant={onBack ? 'title' : 'largeTitle'}
              maxFontSizeMultiplier={1.4}
              numberOfLines={2}
            >
              {title}
            </Text>
          )}
          {reminder !== undefined && (
            <Text aria-hidden variant="strong" maxFontSizeMultiplier={1.4} numberOfLines={1}>
              {reminder}
            </Text>
          )}
        </View>
        {actions}
      </View>
      {children}
    </View>
  );
}

/** The last row can scroll clear of a confirmation. */
export const ROOM_BELOW = 56;

export function PageScroll({ children, ...props }: ScrollViewProps & { ref?: Ref<ScrollView> }) {
  return (
    <ScrollView
      {...props}
      contentContainerStyle={useStyles().content}
      keyboardShouldPersistTaps="handled"
    >
      {children}
    </ScrollView>
  );
}

const useStyles = themedStyles(palette => ({
  page: { flex: 1, backgroundColor: palette.page },
  bar: { minHeight: TARGET + 8, paddingRight: 8, flexDirection: 'row', alignItems: 'center' },
  rootBar: { paddingLeft: MARGIN, paddingTop: 10, paddingBottom: 4 },
  title: { flex: 1 },
  content: { paddingTop: 8, paddingBottom: ROOM_BELOW },
}));
