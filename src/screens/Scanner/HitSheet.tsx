import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import type { Product } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';
import { DraftRow } from '../shared/drafts/DraftRow';
import { ProductVerdict, useVerdictHeading } from '../shared/ProductVerdict';
import { useStackNavigation } from '../shared/useStackNavigation';
import type { Docking } from './DockedSheet';
import { DockedSheet } from './DockedSheet';

export function HitSheet({ product, ...docking }: { product: Product } & Docking): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const open = (id: string) => navigation.navigate('Detail', { id });
  return (
    <DockedSheet {...useVerdictHeading(product)} {...docking} moreLabel={t.scanner.readMore}>
      <ProductVerdict
        product={product}
        compact={docking.isOpened}
        action={<Button kind="plain" label={t.scanner.open} onPress={() => open(product.id)} />}
        onOpenTwin={open}
      />
      <DraftRow productId={product.id} />
    </DockedSheet>
  );
}
