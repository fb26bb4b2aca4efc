import type { StaticScreenProps } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useCallback, useEffect } from 'react';
import { Button } from '@/components/Button';
import { EmptyState } from '@/components/EmptyState';
import { Header } from '@/components/Header';
import { Notice } from '@/components/Notice';
import { Page } from '@/components/Page';
import { Screen } from '@/components/Screen';
import { selectKeptDraft } from '@/store/draft/draftSlice';
import { useAppSelector, useRead, useTask } from '@/store/hooks';
import { selectCanUndoDelete } from '@/store/messages/messagesSlice';
import { selectCollectionVersion } from '@/store/products/productsSlice';
import { deleteProduct, loadDetails } from '@/store/products/productTasks';
import { useStrings } from '@/utils/i18n/strings';
import { BackButton } from '../shared/BackButton';
import { DraftNotice } from '../shared/drafts/DraftNotice';
import { useGoBack } from '../shared/useGoBack';
import { useStackNavigation } from '../shared/useStackNavigation';
import { DetailActions } from './DetailActions';
import { ProductFacts } from './ProductFacts';
import { ProductHero } from './ProductHero';

export function DetailScreen({ route }: StaticScreenProps<{ id: string }>): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const { id } = route.params;
  // The duplicate may change as well as the product, so any change to the collection reads both again.
  const version = useAppSelector(selectCollectionVersion);
  const details = useRead(
    useCallback(() => loadDetails(id), [id]),
    version,
  );
  const deletion = useTask(deleteProduct);

  // She may have deleted it from a second Detail, opened through the scanner above this one.
  const wasDeletedHere =
    useAppSelector(state => selectCanUndoDelete(state, id)) && details === null;
  const close = useGoBack();
  useEffect(() => {
    if (wasDeletedHere) close();
  }, [wasDeletedHere, close]);

  const { product, duplicate } = details ?? {};
  const draft = useAppSelector(state => selectKeptDraft(state, id));

  return (
    <Screen>
      <Header
        leading={<BackButton />}
        trailing={
          product && (
            <Button
              kind="tonal"
              icon="pencil-outline"
              label={t.detail.edit}
              onPress={() => navigation.navigate('Editor', { productId: id })}
            />
          )
        }
      />
      <Page>
        {details === null && !wasDeletedHere && (
          <EmptyState icon="delete-outline" {...t.detail.gone} />
        )}
        {product && (
          <>
            {draft && <DraftNotice draft={draft} />}
            <ProductHero product={product} />
            {duplicate && (
              <Notice message={t.detail.duplicate(duplicate.name)}>
                <Button
                  kind="plain"
                  label={t.detail.openDuplicate}
                  onPress={() => navigation.replace('Detail', { id: duplicate.id })}
                />
              </Notice>
            )}
            <ProductFacts product={product} />
            {deletion.failure && (
              <Notice tone="error" message={t.common.changeFailed(deletion.failure)} />
            )}
            <DetailActions product={product} onDelete={() => deletion.start(id)} />
          </>
        )}
      </Page>
    </Screen>
  );
}
