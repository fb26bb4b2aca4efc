import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/Button';
import { Text } from '@/components/Text';
import { size } from '@/components/theme';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from '../useStackNavigation';
import { draftTitle } from './draftWords';
import { useKeptDraft } from './useKeptDraft';

/** On the scanner's sheet: the draft of this product or barcode, if there is one. */
export function DraftRow(of: { id?: string; barcode: string | null }): ReactElement | null {
  const t = useStrings();
  const navigation = useStackNavigation();
  const draft = useKeptDraft(of);
  if (!draft) return null;
  return (
    <View style={styles.row}>
      <Text variant="caption" color="muted" numberOfLines={2} style={styles.title}>
        {draftTitle(draft, t)}
      </Text>
      <Button
        kind="plain"
        label={t.drafts.continue}
        onPress={() => navigation.navigate('Editor', { productId: draft.id })}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
  title: { flexGrow: 1, flexBasis: size.portrait },
});
