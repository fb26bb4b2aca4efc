import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Button } from '@/components/Button';
import { ProductPhoto } from '@/components/ProductPhoto';
import { StarInput } from '@/components/Stars';
import { Text } from '@/components/Text';
import { size, space } from '@/components/theme';
import type { Product } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';
import { Twins, useTwins } from '../shared/Twins';
import { useStackNavigation } from '../shared/useStackNavigation';

// The photo leaves room for the name and stars on the first screenful.
const PHOTO_SHARE_OF_HEIGHT = 0.35;

export function ProductHero({ product }: { product: Product }): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const { width, height } = useWindowDimensions();
  const { id, name, brand, categoryKey, rating, photo } = product;
  const twins = useTwins(product);
  const photoWidth = Math.min(width - 2 * space.lg, height * PHOTO_SHARE_OF_HEIGHT, size.dialog);
  return (
    <View style={styles.hero}>
      <ProductPhoto
        name={photo?.cropped ?? null}
        categoryKey={categoryKey}
        width={photo ? photoWidth : Math.min(photoWidth, size.portrait)}
        quality="full"
        label={name}
      />
      {/* Above the name, so that a long one cannot push them under the Scan button. */}
      {rating ? (
        <StarInput
          centered
          label={t.editor.rating}
          rating={rating}
          onChange={chosen => navigation.navigate('Editor', { productId: id, rating: chosen })}
        />
      ) : (
        <Button
          icon="star-outline"
          label={t.detail.triedIt}
          onPress={() => navigation.navigate('Editor', { productId: id, status: 'reviewed' })}
        />
      )}
      <View style={styles.words}>
        <Text role="heading" variant="title" centered>
          {name}
        </Text>
        <Text variant="label" color="muted" centered>
          {brand}
        </Text>
        <Text variant="caption" color="muted" centered>
          {t.categories[categoryKey]}
        </Text>
      </View>
      <Twins twins={twins} onOpen={twin => navigation.replace('Detail', { id: twin })} />
    </View>
  );
}

const styles = StyleSheet.create({
  hero: { alignItems: 'center', gap: space.md },
  words: { alignSelf: 'stretch', gap: space.xs },
});
