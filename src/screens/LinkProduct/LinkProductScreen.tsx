import type { StaticScreenProps } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useCallback, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { EmptyState } from '@/components/EmptyState';
import { Header } from '@/components/Header';
import { Notice } from '@/components/Notice';
import { ProductList } from '@/components/ProductList';
import { Screen } from '@/components/Screen';
import { SearchField } from '@/components/SearchField';
import { Spinner } from '@/components/Spinner';
import { Text } from '@/components/Text';
import { space } from '@/components/theme';
import { useAppSelector, useRead, useTask } from '@/store/hooks';
import { selectAllProducts, selectIsComplete } from '@/store/products/productsSlice';
import { linkBarcode, loadIdsWithoutBarcode } from '@/store/products/productTasks';
import { useStrings } from '@/utils/i18n/strings';
import { BackButton } from '../shared/BackButton';
import { useSearch } from '../shared/useSearch';
import { useStackNavigation } from '../shared/useStackNavigation';

/** Gives a scanned code to a product that was saved without one. */
export function LinkProductScreen({ route }: StaticScreenProps<{ barcode: string }>): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  const { barcode } = route.params;
  const [query, setQuery] = useState('');

  const all = useAppSelector(selectAllProducts);
  const isComplete = useAppSelector(selectIsComplete);
  const ids = useRead(loadIdsWithoutBarcode);
  const candidates = useMemo(() => {
    const withoutBarcode = new Set(ids);
    return all.filter(product => withoutBarcode.has(product.id));
  }, [all, ids]);
  const products = useSearch(candidates, query);

  const { start, failure } = useTask(linkBarcode, () => navigation.goBack());
  const link = useCallback((id: string) => start(id, barcode), [start, barcode]);

  const nothingFound = candidates.length > 0 ? t.shelf.noMatch : t.scanner.nothingToLink;
  return (
    <Screen wide>
      <Header title={t.scanner.link} leading={<BackButton modal />} />
      <ProductList
        products={products}
        onOpen={link}
        header={
          <View style={styles.header}>
            <Text color="muted">{t.scanner.linkIntro(barcode)}</Text>
            {failure && <Notice tone="error" message={t.common.changeFailed(failure)} />}
            <SearchField onSearch={setQuery} />
          </View>
        }
        empty={
          ids && isComplete ? <EmptyState icon="link-variant" {...nothingFound} /> : <Spinner />
        }
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  header: { gap: space.md, paddingHorizontal: space.xs, paddingBottom: space.sm },
});
