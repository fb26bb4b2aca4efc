import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import type { ReactElement } from 'react';
import { Platform, View } from 'react-native';
import type { IconName } from '@/components/Icon';
import { Icon } from '@/components/Icon';
import { Text } from '@/components/Text';
import { makeStyles, radius, size, space } from '@/components/theme';
import { Touchable } from '@/components/Touchable';
import type { TabRoutes } from './routes';

const ICONS: Record<keyof TabRoutes, [resting: IconName, selected: IconName]> = {
  Collection: ['star-outline', 'star'],
  ToTry: ['bookmark-outline', 'bookmark'],
  More: ['dots-horizontal', 'dots-horizontal'],
};

/** Replaces the stock bar, whose fixed height cuts off large text. */
export function TabBar({
  state,
  descriptors,
  navigation,
  insets,
}: BottomTabBarProps): ReactElement {
  const styles = useStyles();
  return (
    <View style={[styles.bar, { paddingBottom: insets.bottom }]}>
      <View role="tablist" style={styles.tabs}>
        {state.routes.map(({ key, name }, index) => {
          const selected = index === state.index;
          const title = descriptors[key]?.options.title;
          const color = selected ? 'primary' : 'muted';
          function press() {
            // A list scrolls to its top on this event.
            navigation.emit({ type: 'tabPress', target: key, canPreventDefault: true });
            if (!selected) navigation.navigate(name);
          }
          return (
            <Touchable
              key={key}
              // VoiceOver has no trait for a tab, and would not say that it can be pressed.
              role={Platform.OS === 'ios' ? 'button' : 'tab'}
              aria-label={title}
              aria-selected={selected}
              onPress={press}
              style={styles.tab}
            >
              <View style={[styles.icon, selected && styles.selected]}>
                <Icon name={ICONS[name as keyof TabRoutes][selected ? 1 : 0]} color={color} />
              </View>
              <Text variant="tab" color={color} centered>
                {title}
              </Text>
            </Touchable>
          );
        })}
      </View>
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  bar: {
    alignItems: 'center',
    borderTopWidth: size.hairline,
    borderColor: colors.divider,
    backgroundColor: colors.surface,
  },
  tabs: { flexDirection: 'row', width: '100%', maxWidth: size.page },
  tab: { flex: 1, alignItems: 'center', paddingVertical: space.xs + space.xs / 2 },
  icon: { paddingHorizontal: space.lg, paddingVertical: space.xs / 2, borderRadius: radius.round },
  selected: { backgroundColor: colors.tint },
}));
