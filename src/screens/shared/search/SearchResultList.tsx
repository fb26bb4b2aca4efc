import type { ReactElement, ReactNode, RefObject } from 'react';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { ProductGroup } from '@/components/ProductGroup';
import type { ProductListRef } from '@/components/ProductList';
import { ProductList } from '@/components/ProductList';
import { Spinner } from '@/components/Spinner';
import { space } from '@/components/theme';
import { shortName } from '@/utils/i18n/shortName';
import { useStrings } from '@/utils/i18n/strings';
import type { More, SearchResults } from './useSearch';

const MOST_WORDS_NAMED = 3;

interface Props {
  results: SearchResults;
  /** Keep it stable, or every card renders again. */
  onOpen: (id: string) => void;
  header: ReactElement;
  /** Shown once it is certain that nothing matches anywhere. */
  nothing: ReactNode;
  /** The button that adds the typed name. It follows guesses, since none may be hers. */
  add: ReactNode;
  /** Goes between the list and the matches in notes. */
  children?: ReactNode;
  ref?: RefObject<ProductListRef | null>;
}

/** The cards that a search finds: by name, then in notes, and then the close matches. */
export function SearchResultList({
  results,
  onOpen,
  header,
  nothing,
  add,
  children,
  ref,
}: Props): ReactElement {
  const t = useStrings().shelf;
  const { listed, close, lackedWords, hiddenByFilter, onOtherShelf, inNotes, notesFailure } =
    results;
  const named = lackedWords.slice(0, MOST_WORDS_NAMED).map(shortName);
  const closeTitle = t.closeMatches(named, lackedWords.length > named.length);
  useAnnouncement(results.hasOnlyGuesses && close.length > 0 ? closeTitle : null);

  // `nothing` waits for every note. It then stays, or each further letter would flash a spinner.
  const isEmpty =
    results.count + hiddenByFilter.sure + onOtherShelf.sure === 0 &&
    !results.hasOnlyGuesses &&
    !notesFailure;
  const [wasNothing, setWasNothing] = useState(false);
  const isNothing = isEmpty && (results.isFinal || wasNothing);
  if (isNothing !== wasNothing) setWasNothing(isNothing);

  return (
    <ProductList
      ref={ref}
      products={listed}
      onOpen={onOpen}
      header={header}
      footer={
        <>
          {children}
          {isEmpty && (isNothing ? nothing : <Spinner />)}
          {notesFailure && <Notice tone="error" message={t.notesFailed(notesFailure)} />}
          {inNotes.length > 0 && (
            <ProductGroup
              title={t.inNotes}
              products={inNotes.map(({ product }) => product)}
              noteLines={new Map(inNotes.map(({ product, line }) => [product.id, line]))}
              onOpen={onOpen}
            />
          )}
          <ShowMore {...results.moreInNotes} />
          {close.length > 0 && <ProductGroup title={closeTitle} products={close} onOpen={onOpen} />}
          <ShowMore {...results.moreClose} />
          {results.hasOnlyGuesses && <View style={styles.add}>{add}</View>}
        </>
      }
    />
  );
}

function ShowMore({ count, show }: More) {
  const t = useStrings().shelf;
  return (
    count > 0 && (
      <Button kind="plain" label={t.showMore(count)} onPress={show} style={styles.more} />
    )
  );
}

const styles = StyleSheet.create({
  more: { alignSelf: 'center', marginTop: space.xs },
  add: { alignItems: 'center', paddingTop: space.sm },
});
