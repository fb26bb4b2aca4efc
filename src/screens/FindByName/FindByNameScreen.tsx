import type { StaticScreenProps } from '@react-navigation/native';
import type { ComponentProps, ReactElement } from 'react';
import { useCallback, useEffect, useRef, useState } from 'react';
import { Keyboard, StyleSheet, View } from 'react-native';
import { EmptyState } from '@/components/EmptyState';
import { Header } from '@/components/Header';
import { MarksToTry } from '@/components/ProductCard';
import { GroupTitle, ProductGroup } from '@/components/ProductGroup';
import type { ProductListRef } from '@/components/ProductList';
import { Screen } from '@/components/Screen';
import { SearchField } from '@/components/SearchField';
import { space } from '@/components/theme';
import { useAppSelector, useRead } from '@/store/hooks';
import { selectCollectionVersion } from '@/store/products/productsSlice';
import { loadDetails } from '@/store/products/productTasks';
import { useStrings } from '@/utils/i18n/strings';
import { BackButton } from '../shared/BackButton';
import { AddNamedButton } from '../shared/search/AddNamedButton';
import { SearchResultList } from '../shared/search/SearchResultList';
import { useStackNavigation } from '../shared/useStackNavigation';
import { ChosenProduct } from './ChosenProduct';
import { useCandidates } from './useCandidates';

/** `barcode` is the code that has just missed, if there is one. */
type Props = StaticScreenProps<{ barcode?: string }>;

/** Finds a product on either shelf when its pack will not scan, or has a code that is not saved. */
export function FindByNameScreen({ route }: Props): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const { barcode } = route.params;
  const [query, setQuery] = useState('');
  const [chosenId, setChosenId] = useState<string | null>(null);
  const { similar, results } = useCandidates(barcode, query);
  const list = useRef<ProductListRef>(null);
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [query]);

  const choose = useCallback((id: string) => {
    Keyboard.dismiss();
    setChosenId(id);
  }, []);

  const isSearching = query.trim() !== '';
  const addNamed = (
    <AddNamedButton
      query={query}
      barcode={barcode}
      onAdd={start => navigation.replace('Editor', start)}
    />
  );

  return (
    <Screen wide>
      <Header title={t.scanner.findByName} leading={<BackButton />} />
      <View style={styles.field}>
        {/* After a miss, a keyboard would hide the similar barcodes. */}
        <SearchField autoFocus={!barcode} onSearch={setQuery} />
      </View>
      <MarksToTry value>
        <SearchResultList
          ref={list}
          results={results}
          onOpen={choose}
          add={addNamed}
          header={
            <>
              {similar.length > 0 && (
                <ProductGroup title={t.findByName.similar} products={similar} onOpen={choose} />
              )}
              {similar.length > 0 && results.listed.length > 0 && (
                <GroupTitle title={t.findByName.others} />
              )}
            </>
          }
          nothing={
            <EmptyState {...(isSearching ? t.shelf.noMatch : t.findByName.noProducts)}>
              {isSearching && addNamed}
            </EmptyState>
          }
        />
      </MarksToTry>
      {chosenId && (
        <Choice
          key={chosenId}
          id={chosenId}
          barcode={barcode}
          onChoose={choose}
          onClose={() => setChosenId(null)}
        />
      )}
    </Screen>
  );
}

/** Lists hold no notes, so the chosen product is read whole. */
function Choice({
  id,
  ...rest
}: { id: string } & Omit<ComponentProps<typeof ChosenProduct>, 'product'>) {
  const version = useAppSelector(selectCollectionVersion);
  const details = useRead(
    useCallback(() => loadDetails(id), [id]),
    version,
  );
  return details && <ChosenProduct product={details.product} {...rest} />;
}

const styles = StyleSheet.create({
  field: { paddingHorizontal: space.lg, paddingBottom: space.sm },
});
