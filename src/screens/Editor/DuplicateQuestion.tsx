import type { ReactElement } from 'react';
import { useDispatch } from 'react-redux';
import { Dialog } from '@/components/Dialog';
import { draftFinished } from '@/store/draft/draftSlice';
import type { Draft } from '@/utils/domain/draft';
import { opinionIn } from '@/utils/domain/keptDraft';
import type { Product } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from '../shared/useStackNavigation';

interface Props {
  draft: Draft;
  owner: Product;
  /** Leaves the Editor without asking. */
  leave: (navigate: () => void) => void;
  onDismiss: () => void;
}

/** An edit of another product stays a draft. A new product's opinion moves to the saved one. */
function fateOf(draft: Draft, owner: Product) {
  if (draft.base) return 'kept';
  const { rating, note, photo } = opinionIn(draft);
  return rating || note || (photo && !owner.photo) ? 'merged' : 'discarded';
}

/** Offers the product that already has the draft's barcode, and says what becomes of the draft. */
export function DuplicateQuestion({ draft, owner, leave, onDismiss }: Props): ReactElement {
  const { editor } = useStrings();
  const navigation = useStackNavigation();
  const dispatch = useDispatch();
  const fate = fateOf(draft, owner);

  function open() {
    onDismiss();
    if (fate === 'discarded') dispatch(draftFinished('discarded'));
    leave(() =>
      fate === 'merged'
        ? navigation.replace('Editor', { productId: owner.id, mergedId: draft.id })
        : navigation.replace('Detail', { id: owner.id }),
    );
  }

  return (
    <Dialog
      title={editor.duplicate.title}
      message={`${editor.duplicate.message(owner.name)} ${editor.duplicate.fates[fate]}`}
      action={{ kind: 'plain', label: editor.duplicate.open, onPress: open }}
      dismissLabel={editor.confirmDiscard.keep}
      onDismiss={onDismiss}
    />
  );
}
