import compact from 'lodash/compact';
import type { ReactElement } from 'react';
import { useDispatch } from 'react-redux';
import { Dialog } from '@/components/Dialog';
import { draftFinished, draftPromised } from '@/store/draft/draftSlice';
import type { Draft } from '@/utils/domain/draft';
import { handoverTo } from '@/utils/domain/opinion';
import type { Product } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';
import { fieldNames } from '../shared/drafts/draftWords';
import { useStackNavigation } from '../shared/useStackNavigation';

interface Props {
  draft: Draft;
  owner: Product;
  /** Leaves the Editor without asking. */
  leave: (navigate: () => void) => void;
  onDismiss: () => void;
}

/** Offers the product that already has the draft's barcode, and says what becomes of the draft. */
export function DuplicateQuestion({ draft, owner, leave, onDismiss }: Props): ReactElement {
  const t = useStrings();
  const { duplicate } = t.editor;
  const navigation = useStackNavigation();
  const dispatch = useDispatch();
  const { carried, lost } = handoverTo(owner, draft);

  function open() {
    onDismiss();
    dispatch(draft.base || carried.length > 0 ? draftPromised() : draftFinished('discarded'));
    leave(() =>
      carried.length > 0
        ? navigation.replace('Editor', { productId: owner.id, opinionOf: draft.id })
        : navigation.replace('Detail', { id: owner.id }),
    );
  }

  const message = [
    duplicate.message(owner.name),
    draft.base && duplicate.kept,
    carried.length > 0 && duplicate.carried(fieldNames(carried, t)),
    lost.length > 0 && duplicate.lost(fieldNames(lost, t)),
  ];
  return (
    <Dialog
      title={duplicate.title}
      message={compact(message).join(' ')}
      action={{ kind: 'plain', label: duplicate.open, onPress: open }}
      dismissLabel={t.editor.confirmDiscard.keep}
      onDismiss={onDismiss}
    />
  );
}
