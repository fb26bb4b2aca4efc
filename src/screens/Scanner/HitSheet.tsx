import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import type { Product } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';
import { ProductVerdict, useVerdictHeading } from '../shared/ProductVerdict';
import { useStackNavigation } from '../shared/useStackNavigation';
import { DockedSheet } from './DockedSheet';

interface Props {
  product: Product;
  isSwap: boolean;
  onClose: () => void;
}

export function HitSheet({ product, ...sheet }: Props): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const open = () => navigation.navigate('Detail', { id: product.id });
  return (
    <DockedSheet
      {...useVerdictHeading(product)}
      {...sheet}
      footer={<Button label={t.scanner.open} onPress={open} />}
    >
      <ProductVerdict product={product} />
    </DockedSheet>
  );
}
