import type { ReactElement } from 'react';
import type { StyleProp, ViewStyle } from 'react-native';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '@/utils/i18n/strings';
import type { IconName } from './Icon';
import { Icon } from './Icon';
import { IconButton } from './IconButton';
import { Text } from './Text';
import { size, space, useLargeText, useTheme } from './theme';
import { useIsSheetRoomy } from './useIsSheetRoomy';

/** Sets a sheet's title large on a band of colour, to be read at arm's length. */
export interface Banner {
  tone: 'good' | 'neutral' | 'error';
  icon: IconName;
}

interface Props {
  title: string;
  banner?: Banner;
  /** Small words above the title, which then steps back. */
  overline?: string;
  onClose: () => void;
  style?: StyleProp<ViewStyle>;
}

export function SheetHeader({ title, banner, overline, onClose, style }: Props): ReactElement {
  const t = useStrings();
  const { colors } = useTheme();
  const largeText = useLargeText();
  const hasRoomForIcon = useIsSheetRoomy();
  return (
    <View
      style={[styles.header, banner && { backgroundColor: colors[`${banner.tone}Tint`] }, style]}
    >
      {banner && hasRoomForIcon && (
        <Icon name={banner.icon} size={size.largeIcon} color={banner.tone} />
      )}
      <View style={styles.title}>
        {overline && <Text variant="overline">{overline}</Text>}
        <Text
          role="heading"
          variant={banner && !largeText ? 'display' : 'title'}
          color={overline ? 'muted' : banner?.tone}
        >
          {title}
        </Text>
      </View>
      <IconButton tonal={!banner} icon="close" label={t.common.close} onPress={onClose} />
    </View>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  title: { flex: 1 },
});
