import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useEffect, useEffectEvent, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useDispatch } from 'react-redux';
import { Button } from '@/components/Button';
import { CategorySheet } from '@/components/CategorySheet';
import { Dialog } from '@/components/Dialog';
import { Header } from '@/components/Header';
import type { Framing } from '@/store/draft/draftPhoto';
import { draftEdited, draftFinished, selectIsDraftFinished } from '@/store/draft/draftSlice';
import { useAppSelector } from '@/store/hooks';
import type { Draft } from '@/utils/domain/draft';
import { hasChanges } from '@/utils/domain/draft';
import { useStrings } from '@/utils/i18n/strings';
import { DiscardDialog } from '../shared/DiscardDialog';
import { useGoBack } from '../shared/useGoBack';
import { useLeaveGuard } from '../shared/useLeaveGuard';
import { useStackNavigation } from '../shared/useStackNavigation';
import { EditorForm } from './EditorForm';
import { usePhotoPicking } from './usePhotoPicking';
import { useSave } from './useSave';

interface Props {
  draft: Draft;
  isContinued: boolean;
}

/** The form, and all that opens over it, one at a time. */
export function Editor({ draft, isContinued }: Props): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const close = useGoBack();
  const dispatch = useDispatch();
  const isFinished = useAppSelector(selectIsDraftFinished);
  const [isChoosingCategory, setIsChoosingCategory] = useState(false);

  const picking = usePhotoPicking(draft);
  const saving = useSave({
    photo: draft.fields.photo,
    isPhotoPending: picking.isPending,
    onSaved: () => guard.leave(close),
  });
  const guard = useLeaveGuard({
    hasUnsavedWork: hasChanges(draft) || picking.isPending,
    isSaving: saving.isWriting,
    onDiscard: () => dispatch(draftFinished()),
  });
  const { duplicate } = saving;

  const isCovered = !useIsFocused() || !!guard.question || !!duplicate || isChoosingCategory;
  const toCrop = isCovered || isFinished ? null : picking.framing;
  const openCrop = useEffectEvent((framing: Framing) => {
    picking.cropOpened();
    navigation.navigate('Crop', framing);
  });
  useEffect(() => {
    if (toCrop) openCrop(toCrop);
  }, [toCrop]);

  function openDuplicate(id: string) {
    saving.dismissDuplicate();
    dispatch(draftFinished());
    guard.leave(() => navigation.replace('Detail', { id }));
  }

  return (
    <>
      <Header
        title={draft.base ? t.editor.editTitle : t.editor.newTitle}
        leading={<Button kind="plain" label={t.common.cancel} onPress={close} />}
        trailing={
          <Button
            label={t.editor.save}
            busy={saving.isWaitingForPhoto || saving.isWriting}
            onPress={saving.save}
          />
        }
      />
      {/* A change made now would miss the save. */}
      <View style={[styles.form, saving.isWriting && styles.locked]}>
        <EditorForm
          draft={draft}
          isContinued={isContinued}
          picking={picking}
          refusals={saving.refusals}
          failure={saving.failure}
          onChooseCategory={() => setIsChoosingCategory(true)}
        />
      </View>
      {isChoosingCategory && (
        <CategorySheet
          title={t.editor.category}
          selected={draft.fields.categoryKey}
          onSelect={categoryKey => dispatch(draftEdited({ categoryKey }))}
          onClose={() => setIsChoosingCategory(false)}
        />
      )}
      {guard.question && <DiscardDialog words={t.editor.confirmDiscard} {...guard.question} />}
      {duplicate && (
        <Dialog
          title={t.editor.duplicate.title}
          message={t.editor.duplicate.message(duplicate.name)}
          action={{ label: t.editor.duplicate.open, onPress: () => openDuplicate(duplicate.id) }}
          dismissLabel={t.editor.confirmDiscard.keep}
          onDismiss={saving.dismissDuplicate}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ form: { flex: 1 }, locked: { pointerEvents: 'none' } });
