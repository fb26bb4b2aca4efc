import type { ReactElement } from 'react';
import { useState } from 'react';
import { Dialog } from '@/components/Dialog';
import { useTask } from '@/store/hooks';
import { restorePurchases } from '@/store/premium/premiumTasks';
import { useStrings } from '@/utils/i18n/strings';
import { storeNotice } from './storeNotice';

interface Restoring {
  control: { busy: boolean; onPress: () => void };
  /** A dialog, since the control is at the foot of a page, where a notice could be out of sight. */
  answer: ReactElement | null;
}

export function useRestorePurchases(): Restoring {
  const t = useStrings();
  const restoring = useTask(restorePurchases);
  const [isDismissed, setIsDismissed] = useState(false);
  const notice = isDismissed ? null : storeNotice(restoring, t);
  function onPress() {
    setIsDismissed(false);
    restoring.start();
  }
  return {
    control: { busy: restoring.running, onPress },
    answer: notice && (
      <Dialog
        title={t.premium.restore}
        message={notice.message}
        onDismiss={() => setIsDismissed(true)}
      />
    ),
  };
}
