import type { ReactElement, Ref } from 'react';
import { useCallback, useState } from 'react';
import type { TextInputInstance } from 'react-native';
import { StyleSheet, View } from 'react-native';
import { Chip } from '@/components/Chip';
import { Text } from '@/components/Text';
import { TextField } from '@/components/TextField';
import { space } from '@/components/theme';
import { findSimilarBrands } from '@/store/draft/findSimilarBrands';
import { useAppStore, useRead } from '@/store/hooks';
import { selectBrands } from '@/store/products/productsSlice';
import type { Brand } from '@/utils/domain/search/brands';
import { suggestBrands } from '@/utils/domain/search/brands';
import type { Draft } from '@/utils/domain/draft';
import { barcodeOf } from '@/utils/domain/draft';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  ref: Ref<TextInputInstance>;
  draft: Draft;
  error: string | undefined;
  autoFocus: boolean;
  onChange: (brand: string) => void;
  onNext: () => void;
}

/** Suggests the brands of similar barcodes while it is empty, and then those that match her text. */
export function BrandField({ draft, onChange, ...input }: Props): ReactElement {
  const t = useStrings();
  const store = useAppStore();
  const { brand: typed } = draft.fields;
  const isEmpty = typed.trim() === '';
  // Read on a keystroke, not subscribed to, so that neither opening nor saving pays to index them.
  const [brands, setBrands] = useState<readonly Brand[]>([]);
  const barcode = isEmpty ? barcodeOf(draft) : null;
  const similar = useRead(useCallback(() => findSimilarBrands(barcode), [barcode])) ?? [];
  const suggestions = isEmpty ? similar : suggestBrands(brands, typed);
  return (
    <>
      <TextField
        label={t.editor.brand}
        value={typed}
        onChangeText={brand => {
          setBrands(selectBrands(store.getState()));
          onChange(brand);
        }}
        autoCapitalize="words"
        autoComplete="off"
        autoCorrect={false}
        {...input}
      />
      {suggestions.length > 0 && (
        <View role="group" aria-label={t.editor.brandSuggestions} style={styles.suggestions}>
          {isEmpty && (
            <Text variant="caption" color="muted" style={styles.reason}>
              {t.editor.similarBrands}
            </Text>
          )}
          {suggestions.map(brand => (
            <Chip key={brand} label={brand} onPress={() => onChange(brand)} />
          ))}
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  suggestions: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm, paddingTop: space.sm },
  reason: { width: '100%' },
});
