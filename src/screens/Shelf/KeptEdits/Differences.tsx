import isEqual from 'lodash/isEqual';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { ProductPhoto } from '@/components/ProductPhoto';
import { Text } from '@/components/Text';
import { size, space } from '@/components/theme';
import type { Product, ProductContent } from '@/utils/domain/product';
import type { Strings } from '@/utils/i18n/strings';
import { useStrings } from '@/utils/i18n/strings';

/** The rating tells the shelf, the photo is shown, and the dates are not hers to edit. */
type WordedField = Exclude<keyof ProductContent, 'status' | 'photo' | 'createdAt' | 'reviewedAt'>;
type Wording = Record<WordedField, { label: string; value: string | null }>;

const inWords = (product: Product, t: Strings): Wording => ({
  name: { label: t.editor.name, value: product.name },
  brand: { label: t.editor.brand, value: product.brand },
  categoryKey: { label: t.editor.category, value: t.categories[product.categoryKey] },
  rating: {
    label: t.editor.rating,
    value: product.rating ? t.common.stars(product.rating) : t.tabs.toTry,
  },
  note: { label: t.editor.note, value: product.note },
  barcode: { label: t.editor.barcode, value: product.barcode },
});

function CaptionedPhoto({ product, caption }: { product: Product; caption: string }) {
  const { keptEdits } = useStrings();
  return (
    <View style={styles.photo}>
      <ProductPhoto
        name={product.photo?.cropped ?? null}
        categoryKey={product.categoryKey}
        width={size.thumbnail}
        quality="thumbnail"
        label={caption}
      />
      <Text variant="caption" color="muted" centered>
        {product.photo ? caption : `${caption}: ${keptEdits.none}`}
      </Text>
    </View>
  );
}

/** All that restoring a kept edit would change. */
export function Differences({ kept, current }: { kept: Product; current: Product }): ReactElement {
  const t = useStrings();
  const { keptEdits } = t;
  const [before, now] = [inWords(kept, t), inWords(current, t)];
  const changed = (Object.keys(before) as WordedField[]).filter(
    field => before[field].value !== now[field].value,
  );
  const isSamePhoto = isEqual(kept.photo, current.photo);
  return (
    <>
      {changed.map(field => (
        <View key={field} accessible>
          <Text variant="overline" color="muted">
            {before[field].label}
          </Text>
          <Text>{keptEdits.kept(before[field].value || keptEdits.none)}</Text>
          <Text color="muted">{keptEdits.now(now[field].value || keptEdits.none)}</Text>
        </View>
      ))}
      {!isSamePhoto && (
        <View style={styles.photos}>
          <CaptionedPhoto product={kept} caption={keptEdits.keptPhoto} />
          <CaptionedPhoto product={current} caption={keptEdits.currentPhoto} />
        </View>
      )}
      {isSamePhoto && changed.length === 0 && <Text color="muted">{keptEdits.same}</Text>}
    </>
  );
}

const styles = StyleSheet.create({
  photos: { flexDirection: 'row', flexWrap: 'wrap', gap: space.lg },
  photo: { alignItems: 'center', gap: space.xs, maxWidth: '100%' },
});
