import compact from 'lodash/compact';
import type { ReactElement } from 'react';
import { useDispatch } from 'react-redux';
import { keptDraftDiscarded } from '@/store/draft/draftSlice';
import type { DraftRequest } from '@/store/draft/openDraft';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { shortName } from '@/utils/i18n/shortName';
import type { Strings } from '@/utils/i18n/strings';
import { useStrings } from '@/utils/i18n/strings';
import { DiscardDialog } from '../shared/DiscardDialog';
import { draftLosses, draftTitle } from '../shared/drafts/draftWords';

interface Props {
  draft: KeptDraft;
  request: DraftRequest;
  /** Takes the request to try next. */
  onAnswer: (request: DraftRequest) => void;
  onCancel: () => void;
}

function choiceIn({ productId, copyOf, name, rating, opinionOf }: DraftRequest, t: Strings) {
  const { continueOr } = t.drafts;
  if (opinionOf) return continueOr.addOpinion;
  if (rating) return continueOr.rate(t.common.stars(rating));
  if (productId) return continueOr.edit;
  if (copyOf) return continueOr.copy;
  return name ? continueOr.startNamed(shortName(name)) : continueOr.start;
}

/** Asks whether she wants the draft or what she has just asked for. The two are never blended. */
export function DraftQuestion({ draft, request, onAnswer, onCancel }: Props): ReactElement {
  const t = useStrings();
  const dispatch = useDispatch();
  const losses = draftLosses(draft, !!request.productId, t, t.drafts.lossesIfDiscarded);
  return (
    <DiscardDialog
      words={{
        title: draftTitle(draft, t),
        message: compact([choiceIn(request, t), losses]).join('\n\n'),
        discard: t.drafts.discard,
        keep: t.common.cancel,
      }}
      alternative={{
        label: t.drafts.continue,
        onPress: () => onAnswer({ draftId: draft.id, barcode: request.barcode }),
      }}
      discard={() => {
        dispatch(keptDraftDiscarded(draft.id));
        onAnswer({ ...request, startsOver: true });
      }}
      stay={onCancel}
    />
  );
}
