import { useScrollToTop } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useCallback, useEffect, useMemo, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import type { ProductListRef } from '@/components/ProductList';
import { ProductList } from '@/components/ProductList';
import { Screen } from '@/components/Screen';
import { space } from '@/components/theme';
import { useAppSelector } from '@/store/hooks';
import { selectShelf } from '@/store/products/productsSlice';
import type { Status } from '@/utils/domain/product';
import { typedWords } from '@/utils/domain/search/search';
import { filterShelf } from '@/utils/domain/shelf';
import { KeptDraftNotices } from '../shared/KeptDraftNotices';
import { useSearch } from '../shared/useSearch';
import { useStackNavigation } from '../shared/useStackNavigation';
import { EmptyShelf } from './EmptyShelf';
import { OtherMatches } from './OtherMatches';
import { ShelfControls } from './ShelfControls';
import { ShelfHeader } from './ShelfHeader';
import { SyncNotices } from './SyncNotices';
import { useShelfView } from './useShelfView';

// Made once, so that a keystroke does not render them again.
const NOTICES = (
  <>
    <KeptDraftNotices />
    <SyncNotices />
  </>
);

/** The Collection tab or the To try tab. */
export function ShelfScreen({ status }: { status: Status }): ReactElement {
  const navigation = useStackNavigation();
  const list = useRef<ProductListRef>(null);
  useScrollToTop(list);

  const view = useShelfView(status);
  const { query, filter, order } = view;
  const shelf = useAppSelector(state => selectShelf(state, status, order));
  const found = useSearch(shelf, query);
  const products = useMemo(() => filterShelf(found, filter), [found, filter]);
  // A search handed over by the other shelf may find this one scrolled far down.
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [view.fieldKey]);

  const open = useCallback((id: string) => navigation.navigate('Detail', { id }), [navigation]);
  const add = useCallback(() => navigation.navigate('Editor', { status }), [navigation, status]);

  // The field stays while it has text, which would otherwise go on hiding products unseen.
  const hasControls = shelf.length > 0 || query !== '';
  const isEmpty = shelf.length === 0 && typedWords(query).length === 0;
  return (
    <Screen wide inTab>
      <ShelfHeader status={status} onAdd={add} />
      <ProductList
        ref={list}
        products={products}
        onOpen={open}
        header={
          <View style={styles.header}>
            {NOTICES}
            {hasControls && (
              <ShelfControls view={view} listed={products.length} total={shelf.length} />
            )}
          </View>
        }
        footer={
          isEmpty ? (
            <EmptyShelf status={status} onAdd={add} />
          ) : (
            <OtherMatches
              view={view}
              listed={products.length}
              unfiltered={found.length}
              onOpen={open}
            />
          )
        }
      />
    </Screen>
  );
}

const styles = StyleSheet.create({ header: { gap: space.sm, paddingHorizontal: space.xs } });
