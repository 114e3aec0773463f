import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import { useCallback, useRef } from 'react';
import { StyleSheet, View } from 'react-native';

import { ALERT_KINDS } from '@expiry/core';
import { readCounts } from '@expiry/database';

import { Icon, type IconName } from '../components/icon';
import { Tap } from '../components/tap';
import { Text } from '../components/text';
import { useWording } from '../locales/wording';
import type { TabName } from '../routing/routes';
import { useQuery, useSoonWindow } from '../store/use-query';
import { MATERIAL, themedStyles } from '../theme';

const ICONS: Record<TabName, [active: IconName, inactive: IconName]> = {
  Inventory: ['archive', 'archive-outline'],
  Browse: ['view-grid', 'view-grid-outline'],
  Alerts: ['bell', 'bell-outline'],
  Settings: ['cog', 'cog-outline'],
};

const MOST_IN_BADGE = 99;

export function TabBar({ state, navigation, insets }: BottomTabBarProps) {
  const styles = useStyles();
  const padding = {
    paddingBottom: insets.bottom,
    paddingLeft: insets.left,
    paddingRight: insets.right,
  };
  return (
    <View role="tablist" style={[styles.bar, padding]}>
      {state.routes.map(({ key, name }, index) => {
        const Tab = name === 'Alerts' ? CountedTab : PlainTab;
        const active = index === state.index;
        return <Tab key={key} routeKey={key} name={name as TabName} {...{ active, navigation }} />;
      })}
    </View>
  );
}

interface TabProps extends Pick<BottomTabBarProps, 'navigation'> {
  routeKey: string;
  name: TabName;
  active: boolean;
  alerts?: number;
  anyExpired?: boolean;
}

/** Shows how many rows Alerts has, in red if any of them has expired. */
function CountedTab(props: TabProps) {
  const window = useSoonWindow();
  const { naming } = useWording();
  const counts = useQuery(
    useCallback(database => readCounts(database, window, naming), [window, naming]),
    { unhurried: true },
  );
  const alerts = ALERT_KINDS.reduce((sum, kind) => sum + (counts?.[kind] ?? 0), 0);
  return <PlainTab {...props} alerts={alerts} anyExpired={Boolean(counts?.expired)} />;
}

function PlainTab({ navigation, routeKey, name, active, alerts = 0, anyExpired }: TabProps) {
  const styles = useStyles();
  const { t, count } = useWording();
  const tone = active ? 'accent' : 'secondary';
  const label = t(`tabs.${name.toLowerCase() as Lowercase<TabName>}`);
  const icon = <Icon name={ICONS[name][active ? 0 : 1]} tone={tone} size={24} />;
  const isMounted = useRef(active);
  // A tab's first visit is drawn while the finger rests on it.
  function onPressIn() {
    if (!isMounted.current && !active) navigation.preload(name);
    isMounted.current = true;
  }
  function onPress() {
    // On the active tab, this event pops its stack and scrolls its list to the top.
    navigation.emit({ type: 'tabPress', target: routeKey, canPreventDefault: true });
    if (!active) navigation.navigate(name);
  }
  return (
    <Tap
      role="tab"
      aria-label={alerts > 0 ? `${label} (${count(alerts)})` : label}
      aria-selected={active}
      onPressIn={onPressIn}
      onPress={onPress}
      style={styles.tab}
    >
      {MATERIAL ? (
        <View style={[styles.indicator, active && styles.indicatorOn]}>{icon}</View>
      ) : (
        icon
      )}
      <Text variant="tab" tone={tone} style={styles.label}>
        {label}
      </Text>
      {alerts > 0 && (
        <Text
          variant="tab"
          tone={anyExpired ? 'card' : 'onAmber'}
          style={[styles.badge, anyExpired ? styles.red : styles.amber]}
        >
          {alerts > MOST_IN_BADGE ? `${count(MOST_IN_BADGE)}+` : count(alerts)}
        </Text>
      )}
    </Tap>
  );
}

const useStyles = themedStyles(palette => ({
  bar: {
    flexDirection: 'row',
    backgroundColor: palette.card,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderTopColor: palette.separator,
  },
  tab: { flex: 1, alignItems: 'center', paddingVertical: MATERIAL ? 10 : 7, gap: 2 },
  indicator: { paddingHorizontal: 18, paddingVertical: 3, borderRadius: 16 },
  indicatorOn: { backgroundColor: palette.accentFill },
  badge: {
    position: 'absolute',
    top: 4,
    left: '52%',
    minWidth: 17,
    paddingHorizontal: 4,
    paddingVertical: 2,
    borderRadius: 16,
    overflow: 'hidden',
    textAlign: 'center',
    fontWeight: '700',
  },
  red: { backgroundColor: palette.expired },
  amber: { backgroundColor: palette.amber },
  label: { textAlign: 'center', maxWidth: '100%' },
}));
