import type { ReactElement, ReactNode } from 'react';
import { useAnnouncement } from '@/components/a11y/useAnnouncement';
import { Button } from '@/components/Button';
import { EmptyState } from '@/components/EmptyState';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  add: ReactNode;
  onShowAll: () => void;
}

/** For a search that finds nothing on either shelf, with or without filters, or in any note. */
export function NoMatches({ add, onShowAll }: Props): ReactElement {
  const { shelf } = useStrings();
  useAnnouncement(shelf.noMatch.title);
  return (
    <EmptyState {...shelf.noMatch}>
      {add}
      <Button kind="plain" label={shelf.showEverything} onPress={onShowAll} />
    </EmptyState>
  );
}
