import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import type { DraftRequest } from '@/store/draft/openDraft';
import { barcodeDigitsIn } from '@/utils/domain/search/barcodeMatches';
import { shortName } from '@/utils/i18n/shortName';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  query: string;
  /** A scanned code that the new product is to have. */
  barcode?: string;
  onAdd: (start: DraftRequest) => void;
}

/** Adds what a search did not find. Digits are its barcode, unless it has one. */
export function AddNamedButton({ query, barcode, onAdd }: Props): ReactElement {
  const { shelf } = useStrings();
  const name = query.trim();
  const typedBarcode = !barcode && barcodeDigitsIn(query);
  return (
    <Button
      kind="tonal"
      icon="plus"
      label={shelf.addNamed(shortName(name))}
      onPress={() => onAdd(typedBarcode ? { typedBarcode } : { name, barcode })}
    />
  );
}
