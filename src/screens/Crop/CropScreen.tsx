import type { StaticScreenProps } from '@react-navigation/native';
import isEqual from 'lodash/isEqual';
import type { ReactElement } from 'react';
import { ScrollView, StatusBar, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useDispatch } from 'react-redux';
import { Button } from '@/components/Button';
import { Header } from '@/components/Header';
import { Notice } from '@/components/Notice';
import { Screen } from '@/components/Screen';
import { Text } from '@/components/Text';
import { size, space, ThemeProvider } from '@/components/theme';
import type { Framing } from '@/store/draft/draftPhoto';
import { applyCrop, photoProblemAfter } from '@/store/draft/draftPhoto';
import { originalDropped, selectDraft } from '@/store/draft/draftSlice';
import { useAppSelector, useTask } from '@/store/hooks';
import { useStrings } from '@/utils/i18n/strings';
import { DiscardDialog } from '../shared/DiscardDialog';
import { useGoBack } from '../shared/useGoBack';
import { useLeaveGuard } from '../shared/useLeaveGuard';
import { CropControls } from './CropControls';
import { CropStage } from './CropStage';
import { useLiveCrop } from './useLiveCrop';

/** Dark in both themes, like the camera, so that nothing competes with the picture. */
export function CropScreen({ route: { params } }: StaticScreenProps<Framing>): ReactElement {
  const t = useStrings();
  const close = useGoBack();
  const dispatch = useDispatch();
  const { width, height } = useWindowDimensions();
  const isLandscape = width > height;
  const { original, picture, mayBeCutShort } = params;
  const { confirmDiscard, discardFraming } = t.photos.crop;
  const crop = useLiveCrop(params.crop);

  const task = useTask(applyCrop, ({ kind }): void => {
    if (kind === 'done') guard.leave(close);
  });
  const { start, running } = task;
  const problem = photoProblemAfter(task);
  const isNewPicture = useAppSelector(state => selectDraft(state)?.uncroppedOriginal === original);
  const guard = useLeaveGuard({
    hasUnsavedWork: isNewPicture || !isEqual(crop.settled, params.crop),
    isSaving: running,
    onDiscard: () => dispatch(originalDropped(original)),
  });

  return (
    <ThemeProvider scheme="dark">
      <Screen wide>
        <StatusBar barStyle="light-content" />
        <Header
          title={t.photos.crop.title}
          leading={
            <Button kind="plain" label={t.common.cancel} disabled={running} onPress={close} />
          }
          trailing={
            <Button
              label={t.common.done}
              busy={running}
              onPress={() => start(original, crop.live.get())}
            />
          }
        />
        <View style={[styles.body, isLandscape && styles.row]}>
          <CropStage original={original} picture={picture} crop={crop} />
          <ScrollView
            style={[styles.panel, isLandscape && styles.beside]}
            contentContainerStyle={styles.panelContent}
          >
            {problem && <Notice tone="error" message={t.photos.problems[problem]} />}
            {mayBeCutShort && !problem && <Notice message={t.photos.crop.mayBeCutShort} />}
            <CropControls picture={picture} crop={crop} />
            <Text variant="caption" color="muted" centered>
              {t.photos.crop.hint}
            </Text>
          </ScrollView>
        </View>
        {guard.question && (
          <DiscardDialog
            words={{ ...confirmDiscard, ...(!isNewPicture && { title: discardFraming }) }}
            {...guard.question}
          />
        )}
      </Screen>
    </ThemeProvider>
  );
}

const styles = StyleSheet.create({
  body: { flex: 1 },
  row: { flexDirection: 'row' },
  panel: { flexGrow: 0 },
  beside: { width: size.aim },
  panelContent: { flexGrow: 1, justifyContent: 'center', gap: space.md, padding: space.lg },
});
