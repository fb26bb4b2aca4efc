import type { StaticScreenProps } from '@react-navigation/native';
import { useIsFocused, useRoute } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useCallback, useEffect, useState } from 'react';
import { useDispatch } from 'react-redux';
import { Button } from '@/components/Button';
import { Header } from '@/components/Header';
import { Screen } from '@/components/Screen';
import { draftClosed, selectDraftOf, selectKeptDraft } from '@/store/draft/draftSlice';
import type { DraftRequest } from '@/store/draft/openDraft';
import { openDraft } from '@/store/draft/openDraft';
import { useAppSelector, useRead } from '@/store/hooks';
import { useStrings } from '@/utils/i18n/strings';
import { useGoBack } from '../shared/useGoBack';
import { DraftQuestion } from './DraftQuestion';
import { Editor } from './Editor';

/** Holds a draft open for as long as the screen is there. */
export function EditorScreen({ route: { params } }: StaticScreenProps<DraftRequest>): ReactElement {
  const t = useStrings();
  const close = useGoBack();
  const dispatch = useDispatch();
  const { key } = useRoute();
  const isFocused = useIsFocused();

  const [request, setRequest] = useState(params);
  const opening = useRead(useCallback(() => openDraft(key, request), [key, request]));
  useEffect(() => () => void dispatch(draftClosed(key)), [dispatch, key]);
  const draft = useAppSelector(state => selectDraftOf(state, key));
  const met = useAppSelector(
    state => opening?.kind === 'metDraft' && selectKeptDraft(state, opening.draftId),
  );

  return (
    <Screen>
      {draft && opening?.kind === 'opened' ? (
        <Editor draft={draft} request={request} />
      ) : (
        <Header leading={<Button kind="plain" label={t.common.cancel} onPress={close} />} />
      )}
      {met && isFocused && (
        <DraftQuestion draft={met} request={request} onAnswer={setRequest} onCancel={close} />
      )}
    </Screen>
  );
}
