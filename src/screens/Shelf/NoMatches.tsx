import type { ReactElement } from 'react';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { Button } from '@/components/Button';
import { EmptyState } from '@/components/EmptyState';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from '../shared/useStackNavigation';
import type { ShelfView } from './useShelfView';

/** For a search that finds nothing on either shelf, with or without filters, or in any note. */
export function NoMatches({ view }: { view: ShelfView }): ReactElement {
  const { shelf } = useStrings();
  const navigation = useStackNavigation();
  const name = view.query.trim();
  useAnnouncement(shelf.noMatch.title);
  return (
    <EmptyState icon="magnify" {...shelf.noMatch}>
      <Button
        icon="plus"
        label={shelf.addNamed(name)}
        onPress={() => navigation.navigate('Editor', { status: view.status, name })}
      />
      <Button kind="plain" label={shelf.showEverything} onPress={() => view.showAll()} />
    </EmptyState>
  );
}
