import compact from 'lodash/compact';
import type { ReactElement } from 'react';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/Button';
import { Dialog } from '@/components/Dialog';
import { Notice } from '@/components/Notice';
import { space } from '@/components/theme';
import { selectKeptDraft } from '@/store/draft/draftSlice';
import { useAppSelector, useTask } from '@/store/hooks';
import { moveBackToTry } from '@/store/products/productTasks';
import { selectSyncOffReason } from '@/store/sync/syncSlice';
import type { Product } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  product: Product;
  onDelete: () => void;
}

export function DetailActions({ product, onDelete }: Props): ReactElement {
  const t = useStrings();
  const [confirming, setConfirming] = useState<'move' | 'delete' | null>(null);
  const move = useTask(moveBackToTry);
  const isSyncOff = useAppSelector(selectSyncOffReason) !== null;
  const draft = useAppSelector(state => selectKeptDraft(state, product.id));
  const { everywhere, withDraft } = t.detail.confirmDelete;
  const dismiss = () => setConfirming(null);
  const thenDismiss = (action: () => void) => () => {
    dismiss();
    action();
  };
  return (
    <View style={styles.actions}>
      {move.failure && <Notice tone="error" message={t.common.changeFailed(move.failure)} />}
      <View style={styles.buttons}>
        {product.status === 'reviewed' && (
          <Button kind="plain" label={t.detail.moveBack} onPress={() => setConfirming('move')} />
        )}
        <Button
          kind="danger"
          icon="delete-outline"
          label={t.common.delete}
          onPress={() => setConfirming('delete')}
          style={styles.delete}
        />
      </View>
      {confirming === 'move' && (
        <Dialog
          title={t.detail.confirmMove.title}
          message={t.detail.confirmMove.message}
          action={{
            label: t.detail.confirmMove.action,
            onPress: thenDismiss(() => move.start(product.id)),
          }}
          onDismiss={dismiss}
        />
      )}
      {confirming === 'delete' && (
        <Dialog
          title={t.detail.confirmDelete.title}
          message={compact([!isSyncOff && everywhere, draft && withDraft]).join(' ') || undefined}
          action={{ kind: 'danger', label: t.common.delete, onPress: thenDismiss(onDelete) }}
          onDismiss={dismiss}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  actions: { gap: space.sm },
  // On the left, clear of the Scan button.
  buttons: { alignItems: 'flex-start', gap: space.sm, paddingHorizontal: space.xs },
  delete: { marginStart: space.md },
});
