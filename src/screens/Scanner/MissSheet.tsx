import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { Button } from '@/components/Button';
import { Text } from '@/components/Text';
import { space } from '@/components/theme';
import type { Status } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';
import { DraftRow } from '../shared/drafts/DraftRow';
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
  const { notFound, compareNumber } = t.scanner;
  useAnnouncement(wasTyped ? `${notFound}. ${barcode}. ${compareNumber}` : notFound);
  return (
    <DockedSheet title={notFound} moreLabel={t.scanner.moreOptions} {...sheet}>
      <View>
        <Text variant="label">{barcode}</Text>
        {wasTyped && (
          <Text variant="caption" color="muted">
            {compareNumber}
          </Text>
        )}
      </View>
      <DraftRow
        barcode={barcode}
        onContinue={draftId => navigation.navigate('Editor', { draftId, barcode })}
      />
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
