import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '@/components/Icon';
import { Text } from '@/components/Text';
import { size, space } from '@/components/theme';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  /** The store says that a plan can be shared. */
  family: boolean;
}

export function Benefits({ family }: Props): ReactElement {
  const { benefits, staysReadable } = useStrings().paywall;
  const listed = [benefits.unlimited, benefits.backups, ...(family ? [benefits.family] : [])];
  return (
    <View style={styles.benefits}>
      {listed.map(benefit => (
        <View key={benefit} style={styles.row}>
          <Icon name="check" size={size.smallIcon} />
          <Text>{benefit}</Text>
        </View>
      ))}
      <Text variant="caption" color="muted">
        {staysReadable}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  benefits: { gap: space.sm, paddingHorizontal: space.xs },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
});
