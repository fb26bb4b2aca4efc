import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { announce } from '@/components/a11y/announce';
import { Arch } from '@/components/Arch';
import { Button } from '@/components/Button';
import { IconButton } from '@/components/IconButton';
import { Notice } from '@/components/Notice';
import { ProductPhoto } from '@/components/ProductPhoto';
import { Spinner } from '@/components/Spinner';
import { size, space, useLargeText } from '@/components/theme';
import { useDevice } from '@/store/hooks';
import type { PickSource } from '@/utils/device/images/types';
import type { DraftFields } from '@/utils/domain/draft';
import { useStrings } from '@/utils/i18n/strings';
import type { PhotoPicking } from './usePhotoPicking';

const SOURCE_ICONS = { camera: 'camera-outline', library: 'image-outline' } as const;

interface Props {
  fields: DraftFields;
  picking: PhotoPicking;
}

export function PhotoField({ fields: { photo, categoryKey }, picking }: Props): ReactElement {
  const t = useStrings();
  const { settings } = useDevice().system;
  const stacked = useLargeText();
  const { start, isPreparing, problem } = picking;

  const pickFrom = (source: PickSource) => ({
    icon: SOURCE_ICONS[source],
    label: t.photos.from[source],
    onPress: () => start(source),
  });

  function remove() {
    picking.remove();
    announce(t.photos.removed);
  }

  return (
    <View style={styles.field}>
      {problem && (
        <Notice
          tone="error"
          message={
            problem === 'interrupted' ? t.editor.photoInterrupted : t.photos.problems[problem]
          }
        >
          {problem.endsWith('.denied') && settings && (
            <Button
              kind="plain"
              label={t.common.openSettings}
              onPress={() => void settings.openApp()}
            />
          )}
        </Notice>
      )}
      <View style={[styles.body, !stacked && styles.row]}>
        {isPreparing ? (
          <Arch width={size.portrait}>
            <Spinner label={t.photos.preparing} />
          </Arch>
        ) : (
          <ProductPhoto
            name={photo?.cropped ?? null}
            categoryKey={categoryKey ?? 'other'}
            width={size.portrait}
            quality="full"
            label={t.photos.photo}
          />
        )}
        <View style={[styles.actions, stacked ? styles.below : styles.beside]}>
          {photo ? (
            <>
              <Button
                kind="tonal"
                icon="crop"
                label={t.photos.reframe}
                onPress={() => start(photo)}
              />
              <View style={styles.icons}>
                <IconButton tonal {...pickFrom('camera')} />
                <IconButton tonal {...pickFrom('library')} />
                <IconButton
                  tonal
                  icon="trash-can-outline"
                  label={t.photos.remove}
                  onPress={remove}
                />
              </View>
            </>
          ) : (
            <>
              <Button kind="tonal" {...pickFrom('camera')} />
              <Button kind="tonal" {...pickFrom('library')} />
            </>
          )}
        </View>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  field: { gap: space.md },
  body: { alignItems: 'center', justifyContent: 'center', gap: space.md },
  row: { flexDirection: 'row' },
  actions: { gap: space.sm },
  beside: { flex: 1, maxWidth: size.aim },
  below: { alignSelf: 'stretch' },
  icons: { flexDirection: 'row', justifyContent: 'space-evenly' },
});
