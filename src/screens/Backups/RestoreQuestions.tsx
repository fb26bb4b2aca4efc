import { useFocusEffect } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useCallback, useState } from 'react';
import { Dialog } from '@/components/Dialog';
import type { Backup, RestoreQuestion } from '@/store/backups/backupsSlice';
import { questionClosed, selectQuestion } from '@/store/backups/backupsSlice';
import { countCollection } from '@/store/backups/backupTasks';
import { refreshQuestion, restoreBackup } from '@/store/backups/restoreBackup';
import { useAppSelector, useAppStore, useDevice, useRead, useTask } from '@/store/hooks';
import { selectCollectionVersion } from '@/store/products/productsSlice';
import { selectSyncOffReason, selectSyncStatus } from '@/store/sync/syncSlice';
import { plainTerms } from '@/utils/domain/backup/restoreTerms';
import { useStrings } from '@/utils/i18n/strings';
import { questionText } from './messages';

interface Props {
  title: string;
  question: RestoreQuestion;
  onAgree?: () => void;
  onDismiss: () => void;
}

/** Agreeing starts a restore on the very terms that are shown. */
function RestoreDialog({ title, question, onAgree, onDismiss }: Props): ReactElement {
  const { cloud } = useDevice();
  const sync = useAppSelector(selectSyncOffReason) ? 'off' : 'on';
  const { message, action } = questionText(useStrings(), question, cloud ? sync : 'none');
  const restoring = useTask(restoreBackup);
  function agree() {
    onAgree?.();
    restoring.start(question.name, question.terms);
  }
  return (
    <Dialog
      title={title}
      message={message}
      action={{ kind: 'danger', label: action, onPress: agree }}
      onDismiss={onDismiss}
    />
  );
}

/** The first question, whose count follows the collection for as long as it is shown. */
export function ConfirmRestore({
  backup: { name, productCount },
  onClose,
}: {
  backup: Backup;
  onClose: () => void;
}): ReactElement | null {
  const { title } = useStrings().backups.confirmRestore;
  const count = useRead(countCollection, useAppSelector(selectCollectionVersion));
  const isOffline = useAppSelector(selectSyncStatus) === 'offline';
  if (count === undefined) return null;
  const question = { name, productCount, terms: plainTerms(count, isOffline), agreedCount: count };
  return <RestoreDialog title={title} question={question} onAgree={onClose} onDismiss={onClose} />;
}

/** The question of a restore that has stopped. It waits until she is on this screen. */
export function StoppedRestore(): ReactElement | null {
  const { stoppedTitle } = useStrings().backups.confirmRestore;
  const store = useAppStore();
  const question = useAppSelector(selectQuestion);
  const { start: refresh } = useTask(refreshQuestion);
  const [isInView, setIsInView] = useState(false);

  useFocusEffect(
    useCallback(() => {
      // One that came up while she was elsewhere may no longer be true.
      const waiting = selectQuestion(store.getState());
      if (waiting) refresh(waiting);
      setIsInView(true);
      return () => setIsInView(false);
    }, [store, refresh]),
  );

  if (!question || !isInView) return null;
  return (
    <RestoreDialog
      title={stoppedTitle}
      question={question}
      onDismiss={() => store.dispatch(questionClosed())}
    />
  );
}
