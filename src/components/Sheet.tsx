import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '@/utils/i18n/strings';
import type { IconName } from './Icon';
import { Icon } from './Icon';
import { IconButton } from './IconButton';
import { Overlay } from './Overlay';
import { Text } from './Text';
import { size, space, useLargeText, useTheme } from './theme';

/** Sets a sheet's title large on a band of colour, to be read at arm's length. */
export interface Banner {
  tone: 'good' | 'neutral' | 'error';
  icon: IconName;
}

interface Props {
  title: string;
  banner?: Banner;
  onClose: () => void;
  footer?: ReactNode;
  children: ReactNode;
}

export function Sheet({ title, banner, onClose, footer, children }: Props): ReactElement {
  const t = useStrings();
  const { colors } = useTheme();
  const largeText = useLargeText();
  const band = banner && [styles.band, { backgroundColor: colors[`${banner.tone}Tint`] }];
  return (
    <Overlay label={title} placement="bottom" footer={footer} onDismiss={onClose}>
      <View style={[styles.header, band]}>
        {banner && !largeText && (
          <Icon name={banner.icon} size={size.largeIcon} color={banner.tone} />
        )}
        <Text
          role="heading"
          variant={banner ? 'display' : 'title'}
          color={banner?.tone}
          style={styles.title}
        >
          {title}
        </Text>
        <IconButton tonal={!banner} icon="close" label={t.common.close} onPress={onClose} />
      </View>
      {children}
    </Overlay>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  // Reaches through the sheet's padding to its edges.
  band: { margin: -space.xl, marginBottom: 0, padding: space.xl, paddingEnd: space.md },
  title: { flex: 1 },
});
