import type { ReactElement } from 'react';
import { useCallback } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { Button } from '@/components/Button';
import { Text } from '@/components/Text';
import { space } from '@/components/theme';
import { useRead } from '@/store/hooks';
import { findSimilar } from '@/store/scan/findSimilar';
import type { Status } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from '../shared/useStackNavigation';
import type { Docking } from './DockedSheet';
import { DockedSheet } from './DockedSheet';
import { FindByNameButton } from './FindByNameButton';

interface Props extends Docking {
  barcode: string;
  /** Some typing mistakes pass the check digit. */
  wasTyped: boolean;
}

export function MissSheet({ barcode, wasTyped, ...sheet }: Props): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const add = (status: Status) => navigation.navigate('Editor', { status, barcode });
  // Only their number shows. A similar code is seldom the same product, so its stars would mislead.
  const similar = useRead(useCallback(() => findSimilar(barcode), [barcode]))?.length ?? 0;
  const { notFound, compareNumber } = t.scanner;
  useAnnouncement(wasTyped ? `${notFound}. ${barcode}. ${compareNumber}` : notFound);
  return (
    <DockedSheet title={notFound} {...sheet}>
      <View>
        <Text variant="label">{barcode}</Text>
        {wasTyped && (
          <Text variant="caption" color="muted">
            {compareNumber}
          </Text>
        )}
        {similar > 0 && (
          <Text variant="caption" color="muted">
            {t.scanner.similarCount(similar)}
          </Text>
        )}
      </View>
      <View style={styles.actions}>
        <Button
          label={t.scanner.saveAsTried}
          onPress={() => add('reviewed')}
          style={styles.choice}
        />
        <Button
          kind="tonal"
          label={t.scanner.addToTry}
          onPress={() => add('to_try')}
          style={styles.choice}
        />
        <FindByNameButton kind="plain" barcode={barcode} style={styles.choice} />
      </View>
    </DockedSheet>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  choice: { flexGrow: 1 },
});
