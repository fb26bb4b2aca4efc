import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Button } from '@/components/Button';
import { ProductPhoto } from '@/components/ProductPhoto';
import { StarsWithVerdict } from '@/components/Stars';
import { Text } from '@/components/Text';
import { size, space } from '@/components/theme';
import type { Product } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from '../shared/useStackNavigation';

// The photo leaves room for the name and stars on the first screenful.
const PHOTO_SHARE_OF_HEIGHT = 0.4;

export function ProductHero({ product }: { product: Product }): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const { width, height } = useWindowDimensions();
  const { id, name, brand, categoryKey, rating, photo } = product;
  const photoWidth = Math.min(width - 2 * space.lg, height * PHOTO_SHARE_OF_HEIGHT, size.dialog);
  return (
    <View style={styles.hero}>
      <ProductPhoto
        name={photo?.cropped ?? null}
        categoryKey={categoryKey}
        width={photo ? photoWidth : size.portrait}
        quality="full"
        label={name}
      />
      <View style={styles.words}>
        <Text variant="label" color="muted" centered>
          {brand}
        </Text>
        <Text role="heading" variant="title" centered>
          {name}
        </Text>
        <Text variant="caption" color="muted" centered>
          {t.categories[categoryKey]}
        </Text>
      </View>
      {rating ? (
        <StarsWithVerdict rating={rating} size={size.largeIcon} />
      ) : (
        <Button
          icon="star-outline"
          label={t.detail.triedIt}
          onPress={() => navigation.navigate('Editor', { productId: id, status: 'reviewed' })}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  hero: { alignItems: 'center', gap: space.md },
  words: { alignSelf: 'stretch', gap: space.xs },
});
