import type { ReactElement } from 'react';
import { useState } from 'react';
import { Button } from '@/components/Button';
import { Dialog } from '@/components/Dialog';
import { Notice } from '@/components/Notice';
import { ProgressPanel } from '@/components/ProgressPanel';
import { SyncBanner } from '@/components/SyncBanner';
import { useAppSelector, useDevice, useTask } from '@/store/hooks';
import { selectLongProgress, selectSync, selectSyncProblem } from '@/store/sync/syncSlice';
import { setConnected } from '@/store/sync/syncTasks';
import type { Account } from '@/utils/device/cloud/types';
import { useStrings } from '@/utils/i18n/strings';
import { UploadQuestion } from '../shared/UploadQuestion';
import { useCloudName } from '../shared/useCloudName';
import { ReplacedVersionsNotice } from './ReplacedVersions/ReplacedVersionsNotice';

function Problem(): ReactElement | null {
  const t = useStrings();
  const messages = t.sync.banner(useCloudName());
  const problem = useAppSelector(selectSyncProblem);
  const unreadable = useAppSelector(state => selectSync(state).unreadable);
  const account = useDevice().cloud?.account;
  if (!problem) {
    return (
      unreadable && (
        <SyncBanner icon="information-outline" message={t.sync.unreadable[unreadable]} />
      )
    );
  }
  if (problem === 'signedOut' && account) {
    return <Disconnected message={messages[problem]} account={account} />;
  }
  if (problem === 'unknownCloud') return <UnknownCloud message={messages[problem]} />;
  const icon = problem === 'offline' ? 'wifi-off' : 'cloud-off-outline';
  return <SyncBanner icon={icon} message={messages[problem]} />;
}

function Disconnected({ message, account }: { message: string; account: Account }): ReactElement {
  const t = useStrings();
  const label = t.sync.connect(useCloudName());
  const [hasFailed, setHasFailed] = useState(false);
  const connecting = useTask(setConnected, hasWorked => setHasFailed(!hasWorked));
  return (
    <>
      <Notice icon="cloud-off-outline" message={message}>
        <Button
          kind="plain"
          label={label}
          busy={connecting.running}
          onPress={() => connecting.start(account, true)}
        />
      </Notice>
      {hasFailed && (
        <Dialog
          title={label}
          message={t.sync.connectFailed}
          onDismiss={() => setHasFailed(false)}
        />
      )}
    </>
  );
}

function UnknownCloud({ message }: { message: string }): ReactElement {
  const t = useStrings();
  const [isAsking, setIsAsking] = useState(false);
  return (
    <>
      <Notice icon="cloud-question-outline" message={message}>
        <Button kind="plain" label={t.sync.resume} onPress={() => setIsAsking(true)} />
      </Notice>
      {isAsking && <UploadQuestion onClose={() => setIsAsking(false)} />}
    </>
  );
}

function Arriving(): ReactElement | null {
  const t = useStrings();
  const progress = useAppSelector(selectLongProgress);
  return (
    progress && (
      <ProgressPanel
        label={t.sync.stages[progress.stage]}
        fraction={progress.done / progress.total}
      />
    )
  );
}

export function SyncNotices(): ReactElement {
  return (
    <>
      <Problem />
      <Arriving />
      <ReplacedVersionsNotice />
    </>
  );
}
