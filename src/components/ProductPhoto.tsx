import type { ReactElement } from 'react';
import { Image, StyleSheet, View } from 'react-native';
import type { CategoryKey } from '@/utils/domain/product';
import type { Quality } from '@/utils/domain/pictures/renditions';
import { Arch } from './Arch';
import { CATEGORY_ICONS } from './categoryIcons';
import { Icon } from './Icon';
import { usePhoto } from './PhotoSource';
import { useTheme } from './theme';
import { categoryShades } from './theme/palette';

interface Props {
  /** The cropped photo's file name. */
  name: string | null;
  categoryKey: CategoryKey;
  width: number;
  quality: Quality;
  /** Names the photo for screen readers. Without it the photo is decoration. */
  label?: string;
}

/** A product's photo in its arch, or its category's placeholder. */
export function ProductPhoto({ name, categoryKey, width, quality, label }: Props): ReactElement {
  const { isDark } = useTheme();
  const [pale, deep] = categoryShades[categoryKey];
  const photo = usePhoto(name, quality);
  return (
    <Arch width={width} fill={isDark ? deep : pale}>
      {photo.status === 'missing' && (
        <Icon name={CATEGORY_ICONS[categoryKey]} size={width * 0.42} shade={isDark ? pale : deep} />
      )}
      {photo.status === 'found' && (
        <View
          {...(label
            ? { accessible: true, role: 'img', 'aria-label': label }
            : { 'aria-hidden': true })}
          style={StyleSheet.absoluteFill}
        >
          <Image
            source={{ uri: photo.uri }}
            onError={photo.onError}
            fadeDuration={0}
            accessibilityIgnoresInvertColors
            style={StyleSheet.absoluteFill}
          />
        </View>
      )}
    </Arch>
  );
}
