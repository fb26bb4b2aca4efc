import { useIsFocused } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useCallback, useEffect, useEffectEvent, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useDispatch } from 'react-redux';
import { Button } from '@/components/Button';
import { CategorySheet } from '@/components/CategorySheet';
import { Dialog } from '@/components/Dialog';
import { Header } from '@/components/Header';
import type { Framing } from '@/store/draft/draftPhoto';
import {
  draftEdited,
  draftFinished,
  selectHasUnsavedWork,
  selectIsDraftFinished,
} from '@/store/draft/draftSlice';
import type { DraftRequest } from '@/store/draft/openDraft';
import { useAppSelector } from '@/store/hooks';
import type { Draft } from '@/utils/domain/draft';
import { useStrings } from '@/utils/i18n/strings';
import { useGoBack } from '../shared/useGoBack';
import { useLeaveGuard } from '../shared/useLeaveGuard';
import { useStackNavigation } from '../shared/useStackNavigation';
import { DuplicateQuestion } from './DuplicateQuestion';
import { EditorForm } from './EditorForm';
import { LeaveQuestion } from './LeaveQuestion';
import { usePhotoPicking } from './usePhotoPicking';
import { useSave } from './useSave';

interface Props {
  draft: Draft;
  request: DraftRequest;
}

/** The form, and the sheets, dialogs and screens that open over it. */
export function Editor({ draft, request }: Props): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const close = useGoBack();
  const dispatch = useDispatch();
  const isFinished = useAppSelector(selectIsDraftFinished);
  const hasUnsavedWork = useAppSelector(selectHasUnsavedWork);
  const [isChoosingCategory, setIsChoosingCategory] = useState(false);
  const chooseCategory = useCallback(() => setIsChoosingCategory(true), []);

  const picking = usePhotoPicking(draft);
  const saving = useSave(draft.fields, picking, () => guard.leave(close));
  const guard = useLeaveGuard({
    hasUnsavedWork: hasUnsavedWork || picking.isPending,
    isSaving: saving.isWriting,
    onDiscard: () => dispatch(draftFinished('discarded')),
  });
  const { question, barcodeOwner } = saving;

  const isCovered = !useIsFocused() || !!guard.question || !!question || isChoosingCategory;
  const toCrop = isCovered || isFinished ? null : picking.framing;
  const openCrop = useEffectEvent((framing: Framing) => {
    picking.cropOpened();
    navigation.navigate('Crop', framing);
  });
  useEffect(() => {
    if (toCrop) openCrop(toCrop);
  }, [toCrop]);

  return (
    <>
      <Header
        title={draft.base ? t.editor.editTitle : t.editor.newTitle}
        leading={<Button kind="plain" label={t.common.cancel} onPress={close} />}
        trailing={<Button label={t.editor.save} busy={saving.isBusy} onPress={saving.save} />}
      />
      <View style={styles.form}>
        <EditorForm
          draft={draft}
          request={request}
          picking={picking}
          refusals={saving.refusals}
          barcodeOwner={barcodeOwner}
          failure={saving.failure}
          onChooseCategory={chooseCategory}
        />
        {/* Takes any touch during the write, since a change made then would not be saved. */}
        {saving.isWriting && <View collapsable={false} style={StyleSheet.absoluteFill} />}
      </View>
      {isChoosingCategory && (
        <CategorySheet
          title={t.editor.category}
          selected={draft.fields.categoryKey}
          onSelect={categoryKey => dispatch(draftEdited({ categoryKey }))}
          onClose={() => setIsChoosingCategory(false)}
        />
      )}
      {guard.question && <LeaveQuestion draft={draft} {...guard.question} />}
      {question === 'withoutPhoto' && (
        <Dialog
          title={t.editor.withoutPhoto.title}
          action={{ kind: 'plain', label: t.editor.withoutPhoto.save, onPress: saving.save }}
          dismissLabel={t.editor.confirmDiscard.keep}
          onDismiss={saving.dismissQuestion}
        />
      )}
      {question === 'duplicate' && barcodeOwner && (
        <DuplicateQuestion
          draft={draft}
          owner={barcodeOwner}
          leave={guard.leave}
          onDismiss={saving.dismissQuestion}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ form: { flex: 1 } });
