import type { ReactElement, ReactNode } from 'react';
import { EmptyState } from '@/components/EmptyState';
import { Spinner } from '@/components/Spinner';
import { useAppSelector } from '@/store/hooks';
import { selectSync, selectSyncProblem } from '@/store/sync/syncSlice';
import { useStrings } from '@/utils/i18n/strings';
import { useCloudName } from '../shared/useCloudName';

interface Props {
  /** What the user can do while the cloud cannot be read. */
  children?: ReactNode;
}

/** Takes the place of an empty shelf until the cloud has said what it holds. */
export function FirstSync({ children }: Props): ReactElement {
  const { firstSync, statuses } = useStrings().sync;
  const isHeldUp = useAppSelector(
    state => !!(selectSyncProblem(state) ?? selectSync(state).unreadable),
  );
  const title = isHeldUp ? firstSync.heldUp : firstSync.looking;
  return (
    <EmptyState
      icon="cloud-download-outline"
      title={title}
      message={firstSync.message(useCloudName())}
    >
      {isHeldUp ? children : <Spinner label={statuses.syncing} />}
    </EmptyState>
  );
}
