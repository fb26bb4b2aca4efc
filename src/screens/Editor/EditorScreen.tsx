import type { StaticScreenProps } from '@react-navigation/native';
import { useRoute } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useCallback, useEffect, useRef } from 'react';
import { useDispatch } from 'react-redux';
import { Button } from '@/components/Button';
import { Header } from '@/components/Header';
import { Screen } from '@/components/Screen';
import { draftClosed, selectDraftOf } from '@/store/draft/draftSlice';
import type { DraftRequest } from '@/store/draft/openDraft';
import { openDraft } from '@/store/draft/openDraft';
import { useAppSelector, useRead } from '@/store/hooks';
import { useStrings } from '@/utils/i18n/strings';
import { useGoBack } from '../shared/useGoBack';
import { Editor } from './Editor';

/** Holds a draft open for as long as the screen is there. */
export function EditorScreen({ route: { params } }: StaticScreenProps<DraftRequest>): ReactElement {
  const t = useStrings();
  const close = useGoBack();
  const dispatch = useDispatch();
  const { key } = useRoute();

  const request = useRef(params);
  const opening = useRead(useCallback(() => openDraft(key, request.current), [key]));
  useEffect(() => () => void dispatch(draftClosed(key)), [dispatch, key]);
  const draft = useAppSelector(state => selectDraftOf(state, key));

  return (
    <Screen>
      {draft && opening ? (
        <Editor draft={draft} opening={opening} cameToRate={!!params.rating} />
      ) : (
        <Header leading={<Button kind="plain" label={t.common.cancel} onPress={close} />} />
      )}
    </Screen>
  );
}
