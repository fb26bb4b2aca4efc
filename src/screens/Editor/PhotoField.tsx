import type { ReactElement } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { useDispatch } from 'react-redux';
import { announce } from '@/components/a11y/announce';
import { Arch } from '@/components/Arch';
import { Button } from '@/components/Button';
import { IconButton } from '@/components/IconButton';
import { Notice } from '@/components/Notice';
import { ProductPhoto } from '@/components/ProductPhoto';
import { Spinner } from '@/components/Spinner';
import { size, space, useLargeText } from '@/components/theme';
import { prepareFraming } from '@/store/draft/draftPhoto';
import { draftEdited, selectDraft } from '@/store/draft/draftSlice';
import { useAppSelector, useDevice, useTask } from '@/store/hooks';
import type { PickSource } from '@/utils/device/images/types';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from '../shared/useStackNavigation';

const SOURCE_ICONS = { camera: 'camera-outline', library: 'image-outline' } as const;

export function PhotoField(): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const dispatch = useDispatch();
  const { settings } = useDevice().system;
  const stacked = useLargeText();
  const photo = useAppSelector(state => selectDraft(state)?.fields.photo);
  const categoryKey = useAppSelector(state => selectDraft(state)?.fields.categoryKey);

  const { start, running, failure, result } = useTask(prepareFraming, outcome => {
    if (outcome.kind !== 'ready') return;
    Keyboard.dismiss();
    navigation.navigate('Crop', outcome.framing);
  });
  const problem = failure ? 'notWritten' : result?.kind === 'failed' && result.problem;

  const pickFrom = (source: PickSource) => ({
    icon: SOURCE_ICONS[source],
    label: t.photos.from[source],
    onPress: () => start(source),
  });

  function remove() {
    dispatch(draftEdited({ photo: null }));
    announce(t.photos.removed);
  }

  return (
    <View style={styles.field}>
      <View style={[styles.body, !stacked && styles.row]}>
        {running ? (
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
      {problem && (
        <Notice tone="error" message={t.photos.problems[problem]}>
          {problem.endsWith('.denied') && settings && (
            <Button
              kind="plain"
              label={t.common.openSettings}
              onPress={() => void settings.openApp()}
            />
          )}
        </Notice>
      )}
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
