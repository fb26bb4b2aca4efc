import type { ReactElement } from 'react';
import { useState } from 'react';
import { Image, StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';
import { usePhoto } from '@/components/PhotoSource';
import { size, space } from '@/components/theme';
import type { Size } from '@/utils/domain/pictures/crop';
import { extentOf } from '@/utils/domain/pictures/crop';
import { useStrings } from '@/utils/i18n/strings';
import { CropFrame } from './CropFrame';
import { useCropGesture } from './useCropGesture';
import type { LiveCrop } from './useLiveCrop';

interface Props {
  original: string;
  picture: Size;
  crop: LiveCrop;
}

/** The picture behind the frame. Fingers work anywhere on it, not only inside the frame. */
export function CropStage({ original, picture, crop }: Props): ReactElement {
  const t = useStrings();
  const photo = usePhoto(original, 'full');
  const [stage, setStage] = useState<Size | null>(null);
  return (
    <View
      accessible
      role="img"
      aria-label={t.photos.crop.picture}
      style={styles.stage}
      onLayout={({ nativeEvent: { layout } }) =>
        setStage({ width: layout.width, height: layout.height })
      }
    >
      {stage && photo.status === 'found' && (
        <Picture uri={photo.uri} picture={picture} crop={crop} stage={stage} />
      )}
    </View>
  );
}

function Picture({
  uri,
  picture,
  crop,
  stage,
}: Omit<Props, 'original'> & { uri: string; stage: Size }) {
  const side = Math.max(size.target, Math.min(stage.width, stage.height) - 2 * space.lg);
  const gesture = useCropGesture(crop, picture, stage, side);
  const { live } = crop;
  const placed = useAnimatedStyle(() => {
    const { scale, offsetX, offsetY } = live.get();
    return {
      transform: [{ translateX: offsetX * side }, { translateY: offsetY * side }, { scale }],
    };
  });
  return (
    <GestureDetector gesture={gesture}>
      <View collapsable={false} style={[styles.centre, stage]}>
        <Animated.View style={[styles.picture, extentOf(picture, side), placed]}>
          {/* Android would otherwise decode no more pixels than the view has before it is zoomed. */}
          <Image
            source={{ uri }}
            resizeMethod="scale"
            accessibilityIgnoresInvertColors
            style={StyleSheet.absoluteFill}
          />
        </Animated.View>
        <CropFrame side={side} />
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  stage: { flex: 1, minWidth: size.portrait, minHeight: size.aim * 0.6, overflow: 'hidden' },
  centre: { position: 'absolute', alignItems: 'center', justifyContent: 'center' },
  picture: { position: 'absolute', pointerEvents: 'none' },
});
