import type { ReactElement } from 'react';
import { Dialog } from '@/components/Dialog';
import type { Backup, RestoreQuestion } from '@/store/backups/backupsSlice';
import { countCollection } from '@/store/backups/backupTasks';
import { restoreBackup } from '@/store/backups/restoreBackup';
import { useAppSelector, useRead, useTask } from '@/store/hooks';
import { selectCollectionVersion } from '@/store/products/productsSlice';
import { plainTerms } from '@/utils/domain/backup/backupRestore';
import { useStrings } from '@/utils/i18n/strings';
import { questionText } from './messages';

interface Closable {
  /** Called on either answer. */
  onClose: () => void;
}

/** Agreeing starts a restore on the very terms that are shown. */
export function RestoreDialog({
  question,
  onClose,
}: Closable & { question: RestoreQuestion }): ReactElement {
  const { title, message, action } = questionText(useStrings(), question);
  const restoring = useTask(restoreBackup);
  function agree() {
    onClose();
    restoring.start(question.name, question.terms);
  }
  return (
    <Dialog
      title={title}
      message={message}
      action={{ kind: 'danger', label: action, onPress: agree }}
      onDismiss={onClose}
    />
  );
}

/** The first question, whose count follows the collection for as long as it is shown. */
export function ConfirmRestore({
  backup: { name, productCount },
  onClose,
}: Closable & { backup: Backup }): ReactElement | null {
  const count = useRead(countCollection, useAppSelector(selectCollectionVersion));
  if (count === undefined) return null;
  const question = { name, productCount, terms: plainTerms(count), hasCountChanged: false };
  return <RestoreDialog question={question} onClose={onClose} />;
}
