import type { ReactElement } from 'react';
import { useDeferredValue, useMemo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { ProductGroup } from '@/components/ProductGroup';
import { Spinner } from '@/components/Spinner';
import { space } from '@/components/theme';
import { useAppSelector } from '@/store/hooks';
import { selectIsComplete, selectShelf } from '@/store/products/productsSlice';
import { typedWords } from '@/utils/domain/search/search';
import { NO_FILTER, OTHER_SHELF } from '@/utils/domain/shelf';
import { useStrings } from '@/utils/i18n/strings';
import { useSearch } from '../shared/useSearch';
import { MatchesElsewhere } from './MatchesElsewhere';
import { NoMatches } from './NoMatches';
import { useNoteSearch } from './useNoteSearch';
import { useShelfRoute } from './useShelfRoute';
import type { ShelfView } from './useShelfView';

// Each fills one, two or three columns.
const NOTE_MATCHES = { first: 6, more: 24 };
// Cards found by name are drawn before notes are searched.
const NAMES_FIRST_MS = 150;

interface Props {
  view: ShelfView;
  /** How many products match by name or brand, with the filters and without. */
  listed: number;
  unfiltered: number;
  onOpen: (id: string) => void;
}

/** What a search or filter finds beyond the list above it, or that it finds nothing at all. */
export function OtherMatches({ view, listed, unfiltered, onOpen }: Props): ReactElement {
  const t = useStrings().shelf;
  const { status, order, query, filter } = view;
  const other = OTHER_SHELF[status];
  const { searchShelf } = useShelfRoute();
  const isComplete = useAppSelector(selectIsComplete);
  const shelf = useAppSelector(state => selectShelf(state, status, order));
  const otherShelf = useAppSelector(state => selectShelf(state, other, 'newest'));

  const [asked, setAsked] = useState({ query, limit: NOTE_MATCHES.first });
  const limit = asked.query === query ? asked.limit : NOTE_MATCHES.first;
  const search = useMemo(
    () => (typedWords(query).length > 0 ? { query, shelf, otherShelf, filter, limit } : null),
    [query, shelf, otherShelf, filter, limit],
  );
  const { results, isSearching, failure } = useNoteSearch(search, listed > 0 ? NAMES_FIRST_MS : 0);
  const { matches, more } = results;
  // The other shelf is counted once this one's cards are drawn.
  const otherQuery = useDeferredValue(query);
  const namedOnOtherShelf = useSearch(otherShelf, otherQuery).length;
  const isCounted = search !== null && typedWords(otherQuery).length > 0;
  const onOtherShelf = isCounted ? namedOnOtherShelf + results.onOtherShelf : 0;
  const hidden = unfiltered - listed + results.hiddenByFilter;

  const findings = [
    hidden > 0 && t.hiddenByFilters(hidden),
    onOtherShelf > 0 && t.matchesOn[other](onOtherShelf),
    matches.length > 0 && t.matchesInNotes(matches.length + more),
  ].filter(Boolean);
  const isFinal = isComplete && !isSearching && otherQuery === query;
  useAnnouncement(isFinal && listed === 0 ? findings.join('. ') : null);

  // "No matches" waits for every note. It then stays, or each further letter would flash a spinner.
  const isEmpty = listed === 0 && findings.length === 0 && !failure;
  const [wasNoMatch, setWasNoMatch] = useState(false);
  const isNoMatch = isEmpty && (isFinal || wasNoMatch);
  if (isNoMatch !== wasNoMatch) setWasNoMatch(isNoMatch);
  if (isEmpty) return isNoMatch ? <NoMatches view={view} /> : <Spinner />;

  return (
    <>
      {hidden > 0 && (
        <MatchesElsewhere
          message={t.hiddenByFilters(hidden)}
          label={t.clearFilters}
          onPress={() => view.changeFilter(NO_FILTER)}
        />
      )}
      {onOtherShelf > 0 && (
        <MatchesElsewhere
          message={t.matchesOn[other](onOtherShelf)}
          label={t.showOn[other]}
          onPress={() => searchShelf(other, query)}
        />
      )}
      {failure && <Notice tone="error" message={t.notesFailed(failure)} />}
      {matches.length > 0 && (
        <ProductGroup
          title={t.inNotes}
          products={matches.map(({ product }) => product)}
          noteLines={new Map(matches.map(({ product, line }) => [product.id, line]))}
          onOpen={onOpen}
        />
      )}
      {more > 0 && (
        <Button
          kind="plain"
          label={t.showMore(more)}
          onPress={() => setAsked({ query, limit: matches.length + NOTE_MATCHES.more })}
          style={styles.more}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ more: { alignSelf: 'center', marginTop: space.xs } });
