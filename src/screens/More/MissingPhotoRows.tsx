import type { ReactElement } from 'react';
import { useState } from 'react';
import { Dialog } from '@/components/Dialog';
import { ListRow } from '@/components/ListGroup';
import { useAppSelector, useRead, useTask } from '@/store/hooks';
import { selectCollectionVersion } from '@/store/products/productsSlice';
import { loadProductsMissingPhoto, stopWaitingForPhoto } from '@/store/sync/missingPhotos';
import { selectSync } from '@/store/sync/syncSlice';
import type { NamedProduct } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';

function MissingPhotoRow({ id, name }: NamedProduct): ReactElement {
  const { common, sync } = useStrings();
  const { title, question, message, wait, stop } = sync.missingPhoto;
  const [isAsking, setIsAsking] = useState(false);
  const dismiss = () => setIsAsking(false);
  const stopping = useTask(stopWaitingForPhoto, dismiss);
  return (
    <>
      <ListRow
        icon="image-off-outline"
        title={title}
        description={name}
        onPress={() => setIsAsking(true)}
      />
      {isAsking && (
        <Dialog
          title={question}
          message={stopping.failure ? common.changeFailed(stopping.failure) : message(name)}
          action={{
            kind: 'plain',
            label: stop,
            busy: stopping.running,
            onPress: () => stopping.start(id),
          }}
          dismissLabel={wait}
          onDismiss={dismiss}
        />
      )}
    </>
  );
}

function Rows(): ReactElement {
  const version = useAppSelector(
    state => `${selectCollectionVersion(state)} ${selectSync(state).missingPhotos.length}`,
  );
  const products = useRead(loadProductsMissingPhoto, version) ?? [];
  return (
    <>
      {products.map(product => (
        <MissingPhotoRow key={product.id} {...product} />
      ))}
    </>
  );
}

/** Names the products whose photo does not arrive, and lets her go on without it. */
export function MissingPhotoRows(): ReactElement | null {
  return useAppSelector(state => selectSync(state).missingPhotos.length > 0) ? <Rows /> : null;
}
