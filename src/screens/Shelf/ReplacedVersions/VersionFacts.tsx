import isEqual from 'lodash/isEqual';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { usePhoto } from '@/components/PhotoSource';
import { ProductPhoto } from '@/components/ProductPhoto';
import { Text } from '@/components/Text';
import { size, space, useLargeText } from '@/components/theme';
import type { ProductContent } from '@/utils/domain/product';
import type { Strings } from '@/utils/i18n/strings';
import { useStrings } from '@/utils/i18n/strings';

/** The rating tells the shelf, the photo is shown, and the dates are not hers to edit. */
type WordedField = Exclude<keyof ProductContent, 'status' | 'photo' | 'createdAt' | 'reviewedAt'>;
type Wording = Record<WordedField, { label: string; value: string | null }>;

const inWords = (content: ProductContent, t: Strings): Wording => ({
  name: { label: t.editor.name, value: content.name },
  brand: { label: t.editor.brand, value: content.brand },
  categoryKey: { label: t.editor.category, value: t.categories[content.categoryKey] },
  rating: {
    label: t.editor.rating,
    value: content.rating ? t.common.stars(content.rating) : t.tabs.toTry,
  },
  note: { label: t.editor.note, value: content.note },
  barcode: { label: t.editor.barcode, value: content.barcode },
});

function VersionPhoto({ content: { photo, categoryKey } }: { content: ProductContent }) {
  const { replacedVersions } = useStrings();
  const largeText = useLargeText();
  const name = photo?.cropped ?? null;
  if (usePhoto(name, 'thumbnail').status === 'missing') {
    return (
      <Text variant="caption" color="muted" style={!largeText && styles.noPhoto}>
        {name ? replacedVersions.photoNotHere : replacedVersions.noPhoto}
      </Text>
    );
  }
  return (
    <ProductPhoto
      name={name}
      categoryKey={categoryKey}
      width={size.thumbnail}
      quality="thumbnail"
      label={replacedVersions.photo}
    />
  );
}

interface Props {
  content: ProductContent;
  /** What every version of the product says, this one included. */
  all: readonly ProductContent[];
}

/** What tells a version from the others. Beside nothing but a delete, that is its stars and note. */
export function VersionFacts({ content, all }: Props): ReactElement {
  const t = useStrings();
  const largeText = useLargeText();
  const words = inWords(content, t);
  const differs = (field: keyof ProductContent) =>
    all.length > 1
      ? all.some(other => !isEqual(other[field], content[field]))
      : (field === 'rating' || field === 'note') && content[field] !== '';
  return (
    <View style={largeText ? styles.stacked : styles.facts}>
      {differs('photo') && <VersionPhoto content={content} />}
      <View style={styles.words}>
        {(Object.keys(words) as WordedField[]).filter(differs).map(field => (
          <View key={field} accessible>
            <Text variant="overline" color="muted">
              {words[field].label}
            </Text>
            <Text>{words[field].value || t.replacedVersions.none}</Text>
          </View>
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  facts: { flexDirection: 'row', gap: space.md },
  noPhoto: { width: size.thumbnail },
  stacked: { gap: space.md },
  words: { flexShrink: 1, gap: space.sm },
});
