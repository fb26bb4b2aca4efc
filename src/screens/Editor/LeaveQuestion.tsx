import type { ReactElement } from 'react';
import { selectIsPromised, selectWriteFailure } from '@/store/draft/draftSlice';
import { useAppSelector } from '@/store/hooks';
import type { Draft } from '@/utils/domain/draft';
import { useStrings } from '@/utils/i18n/strings';
import { DiscardDialog } from '../shared/DiscardDialog';
import { draftLosses } from '../shared/drafts/draftWords';

interface Props {
  draft: Draft;
  goOn: () => void;
  discard: () => void;
  stay: () => void;
}

/** Asks what becomes of the draft, and names what discarding it would lose. */
export function LeaveQuestion({ draft, goOn, ...answers }: Props): ReactElement {
  const t = useStrings();
  const failure = useAppSelector(state => selectWriteFailure(state, draft.id));
  // More than this visit's changes would go.
  const { title } = useAppSelector(selectIsPromised)
    ? t.drafts.confirmDiscard
    : t.editor.confirmDiscard;
  const message = [
    draftLosses(draft, draft.base !== null, t),
    failure && t.drafts.notStored(failure),
  ];
  return (
    <DiscardDialog
      words={{ ...t.editor.confirmDiscard, title, message: message.filter(Boolean).join('\n\n') }}
      alternative={{ kind: 'tonal', label: t.editor.finishLater, onPress: goOn }}
      {...answers}
    />
  );
}
