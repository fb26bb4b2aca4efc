import type { ReactElement } from 'react';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { Sheet } from '@/components/Sheet';
import { Text } from '@/components/Text';
import { useTask } from '@/store/hooks';
import { linkBarcode } from '@/store/products/productTasks';
import type { Product } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';
import { DraftRow } from '../shared/drafts/DraftRow';
import { ProductVerdict, useVerdictHeading } from '../shared/ProductVerdict';
import { useGoBack } from '../shared/useGoBack';
import { useStackNavigation } from '../shared/useStackNavigation';

interface Props {
  product: Product;
  /** The scanned code that no product has, if there is one. */
  barcode: string | undefined;
  onChoose: (id: string) => void;
  onClose: () => void;
}

/**
 * A product's verdict, and what can be done with it. The Editor and Detail take the place of Find by
 * name, so that leaving either returns to the scanner.
 */
export function ChosenProduct({ product, barcode, onChoose, onClose }: Props): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const goBack = useGoBack();
  const heading = useVerdictHeading(product);
  const { id, name } = product;
  const [isConfirming, setIsConfirming] = useState(false);

  function leave(go: () => void) {
    onClose();
    go();
  }

  const link = useTask(linkBarcode, result => result.kind === 'linked' && leave(goBack));
  const refusal =
    link.result?.kind === 'duplicate' && t.findByName.taken(link.result.existing.name);
  const problem = link.failure ? t.common.changeFailed(link.failure) : refusal;
  const notice = problem && (
    <View style={styles.notice}>
      <Notice tone="error" message={problem} />
    </View>
  );

  // The question is asked in the same sheet, because iOS shows one modal at a time.
  const question =
    isConfirming && barcode && product.barcode
      ? t.findByName.replace.message(name, product.barcode, barcode)
      : null;
  useAnnouncement(question);
  if (question && barcode) {
    return (
      <Sheet
        title={t.findByName.replace.title}
        onClose={onClose}
        footer={
          <>
            {notice}
            <Button
              style={styles.action}
              kind="danger"
              label={t.findByName.replace.action}
              onPress={() => link.start(id, barcode)}
            />
            <Button
              style={styles.action}
              kind="plain"
              label={t.common.cancel}
              onPress={() => setIsConfirming(false)}
            />
          </>
        }
      >
        <Text color="muted">{question}</Text>
      </Sheet>
    );
  }

  return (
    <Sheet
      {...heading}
      onClose={onClose}
      footer={
        <>
          {notice}
          {barcode ? (
            <Button
              style={styles.action}
              kind={product.barcode ? 'tonal' : 'primary'}
              label={t.findByName.link}
              onPress={() => (product.barcode ? setIsConfirming(true) : link.start(id, barcode))}
            />
          ) : (
            <Button
              style={styles.action}
              label={t.scanner.open}
              onPress={() => leave(() => navigation.replace('Detail', { id }))}
            />
          )}
          <Button
            style={styles.action}
            kind={barcode && product.barcode ? 'primary' : 'tonal'}
            label={t.findByName.saveAnother}
            onPress={() => leave(() => navigation.replace('Editor', { copyOf: id, barcode }))}
          />
        </>
      }
    >
      <ProductVerdict product={product} onOpenTwin={onChoose} />
      <DraftRow
        productId={id}
        onContinue={draftId => leave(() => navigation.replace('Editor', { draftId }))}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({ action: { flexGrow: 1 }, notice: { width: '100%' } });
