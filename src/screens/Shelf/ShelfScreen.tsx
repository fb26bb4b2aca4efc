import { useScrollToTop } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useCallback, useEffect, useRef } from 'react';
import { StyleSheet, View } from 'react-native';
import type { ProductListRef } from '@/components/ProductList';
import { Screen } from '@/components/Screen';
import { space } from '@/components/theme';
import type { Status } from '@/utils/domain/product';
import { typedWords } from '@/utils/domain/search/search';
import { AllDraftsNotice } from '../shared/drafts/AllDraftsNotice';
import { AddNamedButton } from '../shared/search/AddNamedButton';
import { SearchResultList } from '../shared/search/SearchResultList';
import { useSearch } from '../shared/search/useSearch';
import { useStackNavigation } from '../shared/useStackNavigation';
import { EmptyShelf } from './EmptyShelf';
import { NoMatches } from './NoMatches';
import { OtherMatches } from './OtherMatches';
import { ShelfControls } from './ShelfControls';
import { SyncNotices } from './SyncNotices';
import { useShelfView } from './useShelfView';
import { useTypedCategory } from './useTypedCategory';

// Made once, so that a keystroke does not render them again.
const NOTICES = (
  <>
    <AllDraftsNotice />
    <SyncNotices />
  </>
);

/** The Collection tab or the To try tab. */
export function ShelfScreen({ status }: { status: Status }): ReactElement {
  const navigation = useStackNavigation();
  const list = useRef<ProductListRef>(null);
  useScrollToTop(list);

  const view = useShelfView(status);
  const { query, filter } = view;
  const results = useSearch(query, status, filter);
  const isSearching = typedWords(query).length > 0;
  const category = useTypedCategory(view);
  // A search handed over by the other shelf may find this one scrolled far down.
  useEffect(() => list.current?.scrollToOffset({ offset: 0, animated: false }), [view.fieldKey]);

  const open = useCallback((id: string) => navigation.navigate('Detail', { id }), [navigation]);
  const add = useCallback(() => navigation.navigate('Editor', { status }), [navigation, status]);
  const addNamed = (
    <AddNamedButton
      query={query}
      onAdd={start => navigation.navigate('Editor', { ...start, status })}
    />
  );

  return (
    <Screen wide inTab>
      <SearchResultList
        ref={list}
        results={results}
        onOpen={open}
        add={addNamed}
        header={
          <View style={styles.header}>
            <ShelfControls view={view} results={results} onAdd={add} />
            {/* Hidden and not removed, or each would be announced again after every search. */}
            <View style={isSearching ? styles.hidden : styles.notices}>{NOTICES}</View>
          </View>
        }
        nothing={
          !isSearching ? (
            <EmptyShelf status={status} onAdd={add} />
          ) : (
            !category && <NoMatches add={addNamed} onShowAll={() => view.showAll()} />
          )
        }
      >
        <OtherMatches view={view} results={results} category={category} />
      </SearchResultList>
    </Screen>
  );
}

const styles = StyleSheet.create({
  header: { gap: space.sm, paddingTop: space.sm, paddingHorizontal: space.xs },
  // With a card's own margin, the last notice is as far from it as from the others.
  notices: { gap: space.sm, marginBottom: space.xs },
  hidden: { display: 'none' },
});
