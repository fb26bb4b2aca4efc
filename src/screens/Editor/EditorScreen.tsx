import type { StaticScreenProps } from '@react-navigation/native';
import { useRoute } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useCallback, useEffect, useRef } from 'react';
import { useDispatch } from 'react-redux';
import { Button } from '@/components/Button';
import { Dialog } from '@/components/Dialog';
import { Header } from '@/components/Header';
import { Screen } from '@/components/Screen';
import { draftClosed, selectDraftOf } from '@/store/draft/draftSlice';
import type { DraftRequest } from '@/store/draft/openDraft';
import { openDraft } from '@/store/draft/openDraft';
import { useAppSelector, useRead } from '@/store/hooks';
import { hasChanges } from '@/utils/domain/draft';
import { useStrings } from '@/utils/i18n/strings';
import { useGoBack } from '../shared/useGoBack';
import { useStackNavigation } from '../shared/useStackNavigation';
import { EditorForm } from './EditorForm';
import { useLeaveGuard } from './useLeaveGuard';
import { useSave } from './useSave';

export function EditorScreen({ route: { params } }: StaticScreenProps<DraftRequest>): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const goBack = useGoBack();
  const dispatch = useDispatch();
  const { key } = useRoute();

  const request = useRef(params);
  useRead(useCallback(() => openDraft(key, request.current), [key]));
  useEffect(() => () => void dispatch(draftClosed(key)), [dispatch, key]);
  const draft = useAppSelector(state => selectDraftOf(state, key));

  const guard = useLeaveGuard(draft !== null && hasChanges(draft));
  const saving = useSave(() => guard.leave(() => navigation.goBack()));
  const { duplicate } = saving;

  return (
    <Screen>
      <Header
        title={params.productId ? t.editor.editTitle : t.editor.newTitle}
        leading={<Button kind="plain" label={t.common.cancel} onPress={goBack} />}
        trailing={<Button label={t.editor.save} onPress={saving.save} />}
      />
      {draft && <EditorForm draft={draft} refusals={saving.refusals} failure={saving.failure} />}
      {guard.discard && (
        <Dialog
          title={t.editor.confirmDiscard.title}
          message={t.editor.confirmDiscard.message}
          action={{
            kind: 'danger',
            label: t.editor.confirmDiscard.discard,
            onPress: guard.discard,
          }}
          dismissLabel={t.editor.confirmDiscard.keep}
          onDismiss={guard.stay}
        />
      )}
      {duplicate && (
        <Dialog
          title={t.editor.duplicate.title}
          message={t.editor.duplicate.message(duplicate.name)}
          action={{
            label: t.editor.duplicate.open,
            onPress: () => {
              saving.dismissDuplicate();
              guard.leave(() => navigation.replace('Detail', { id: duplicate.id }));
            },
          }}
          dismissLabel={t.editor.confirmDiscard.keep}
          onDismiss={saving.dismissDuplicate}
        />
      )}
    </Screen>
  );
}
