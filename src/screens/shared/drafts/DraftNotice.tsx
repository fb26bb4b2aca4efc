import type { ReactElement, ReactNode } from 'react';
import { useState } from 'react';
import { useDispatch } from 'react-redux';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { useLargeText } from '@/components/theme';
import { keptDraftDiscarded, selectWriteFailure } from '@/store/draft/draftSlice';
import { selectIsEdit } from '@/store/draft/selectDraftFor';
import { useAppSelector } from '@/store/hooks';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { useStrings } from '@/utils/i18n/strings';
import { DiscardDialog } from '../DiscardDialog';
import { useStackNavigation } from '../useStackNavigation';
import { draftLosses, draftTitle } from './draftWords';

interface Props {
  draft: KeptDraft;
  /** Which of several this is, and the way to the next. */
  pager?: ReactNode;
}

/** Offers a draft back. */
export function DraftNotice({ draft, pager }: Props): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const dispatch = useDispatch();
  const failure = useAppSelector(state => selectWriteFailure(state, draft.id));
  const largeText = useLargeText();
  const [isAsking, setIsAsking] = useState(false);
  const isEdit = useAppSelector(state => isAsking && selectIsEdit(state, draft));
  const title = draftTitle(draft, t);
  function discard() {
    setIsAsking(false);
    dispatch(keptDraftDiscarded(draft.id));
  }
  return (
    <>
      <Notice
        {...(failure ? { tone: 'error' } : { icon: 'pencil-outline' })}
        message={failure ? `${title}\n${t.drafts.notStored(failure)}` : title}
        trailing={!largeText && pager}
      >
        {largeText && pager}
        <Button kind="plain" label={t.drafts.discard} onPress={() => setIsAsking(true)} />
        <Button
          label={t.drafts.continue}
          onPress={() => navigation.navigate('Editor', { draftId: draft.id })}
        />
      </Notice>
      {isAsking && (
        <DiscardDialog
          words={{ ...t.drafts.confirmDiscard, message: draftLosses(draft, isEdit, t) }}
          discard={discard}
          stay={() => setIsAsking(false)}
        />
      )}
    </>
  );
}
