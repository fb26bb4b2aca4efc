import type { ReactElement } from 'react';
import { View } from 'react-native';
import { announce } from '@/components/a11y/announce';
import { IconButton } from '@/components/IconButton';
import { Text } from '@/components/Text';
import { makeStyles, radius, size, space } from '@/components/theme';
import type { Size } from '@/utils/domain/pictures/crop';
import { centreOf, DIRECTIONS, nudged, zoomedByStep } from '@/utils/domain/pictures/crop';
import type { Crop } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';
import type { LiveCrop } from './useLiveCrop';

const percent = (share: number) => Math.round(share * 100);

/** Does all that the gestures do, for screen readers, keyboards and a mouse. */
export function CropControls({ picture, crop }: { picture: Size; crop: LiveCrop }): ReactElement {
  const words = useStrings().photos.crop;
  const styles = useStyles();
  const { live, settled, settle } = crop;

  function change(next: Crop) {
    live.set(next);
    settle(next);
    const { x, y } = centreOf(next, picture);
    announce(words.position(words.zoom(next.scale), percent(x), percent(y)));
  }

  return (
    <View style={styles.controls}>
      <View style={styles.group}>
        <IconButton
          repeatable
          icon="minus"
          label={words.zoomOut}
          onPress={() => change(zoomedByStep(live.get(), -1, picture))}
        />
        <Text variant="label" centered style={styles.zoom}>
          {words.zoom(settled.scale)}
        </Text>
        <IconButton
          repeatable
          icon="plus"
          label={words.zoomIn}
          onPress={() => change(zoomedByStep(live.get(), 1, picture))}
        />
      </View>
      <View style={styles.group}>
        {DIRECTIONS.map(direction => (
          <IconButton
            repeatable
            key={direction}
            icon={`arrow-${direction}`}
            label={words.move[direction]}
            onPress={() => change(nudged(live.get(), direction, picture))}
          />
        ))}
      </View>
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  controls: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', gap: space.md },
  group: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: space.xs,
    borderRadius: radius.round,
    backgroundColor: colors.tint,
  },
  zoom: { minWidth: size.target, fontVariant: ['tabular-nums'] },
}));
