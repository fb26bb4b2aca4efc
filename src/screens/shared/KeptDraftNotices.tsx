import type { ReactElement } from 'react';
import { useState } from 'react';
import { useDispatch } from 'react-redux';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { keptDraftDiscarded, selectKeptDrafts } from '@/store/draft/draftSlice';
import { useAppSelector } from '@/store/hooks';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { shortName } from '@/utils/i18n/shortName';
import { useStrings } from '@/utils/i18n/strings';
import { DiscardDialog } from './DiscardDialog';
import { useStackNavigation } from './useStackNavigation';

function KeptDraftNotice({ draft: { id, fields } }: { draft: KeptDraft }) {
  const { kept } = useStrings().editor;
  const navigation = useStackNavigation();
  const dispatch = useDispatch();
  const [isAsking, setIsAsking] = useState(false);
  const name = shortName(fields.name);
  return (
    <>
      <Notice icon="pencil-outline" message={name ? kept.named(name) : kept.unnamed}>
        <Button kind="plain" label={kept.discard} onPress={() => setIsAsking(true)} />
        <Button
          label={kept.continue}
          onPress={() => navigation.navigate('Editor', { productId: id })}
        />
      </Notice>
      {isAsking && (
        <DiscardDialog
          words={kept.confirmDiscard}
          discard={() => dispatch(keptDraftDiscarded(id))}
          stay={() => setIsAsking(false)}
        />
      )}
    </>
  );
}

/** Offers back each draft that she kept for later, or that was open when the app closed. */
export function KeptDraftNotices(): ReactElement {
  const drafts = useAppSelector(selectKeptDrafts);
  return (
    <>
      {drafts.map(draft => (
        <KeptDraftNotice key={draft.id} draft={draft} />
      ))}
    </>
  );
}
