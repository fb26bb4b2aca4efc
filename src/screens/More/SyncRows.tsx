import type { ReactElement } from 'react';
import { useState } from 'react';
import { ListRow } from '@/components/ListGroup';
import { useAppSelector, useDevice, useTask } from '@/store/hooks';
import {
  selectIsIncomplete,
  selectSync,
  selectSyncOffReason,
  selectSyncProblem,
  selectSyncStatus,
} from '@/store/sync/syncSlice';
import { syncNow } from '@/store/sync/syncTasks';
import { useStrings } from '@/utils/i18n/strings';
import { UploadQuestion } from '../shared/UploadQuestion';
import { useCloudName } from '../shared/useCloudName';
import { CloudAccountRow } from './CloudAccountRow';
import { MissingPhotoRows } from './MissingPhotoRows';

const ICONS = {
  synced: 'cloud-check-outline',
  syncing: 'cloud-sync-outline',
  offline: 'wifi-off',
  unavailable: 'cloud-off-outline',
} as const;

function StatusRow(): ReactElement {
  const t = useStrings();
  const { cloud } = useDevice();
  const name = useCloudName();
  const status = useAppSelector(selectSyncStatus);
  const problem = useAppSelector(state => selectSyncOffReason(state) ?? selectSyncProblem(state));
  const isIncomplete = useAppSelector(selectIsIncomplete);
  const { waiting, photosToUpload, photosToDownload, lastSyncAt, unreadable } =
    useAppSelector(selectSync);

  function reason(): string {
    if (!cloud) return t.sync.noCloud;
    if (problem === 'signedOut' && !cloud.account) return t.sync.signInToICloud;
    return problem ? t.sync.reasons(name)[problem] : name;
  }

  const details = [
    unreadable && t.sync.unreadable[unreadable],
    lastSyncAt !== null && t.sync.lastSync(t.format.dateTime(lastSyncAt)),
    waiting > 0 && t.sync.waiting(waiting),
    photosToUpload > 0 && t.sync.photosToUpload,
    photosToDownload > 0 && t.sync.photosToDownload,
  ];
  const lines = [reason(), ...(problem === 'signedOut' ? [] : details)];
  return (
    <ListRow
      icon={ICONS[status]}
      title={isIncomplete ? t.sync.incomplete : t.sync.statuses[status]}
      description={lines.filter(Boolean).join('\n')}
    />
  );
}

function ResumeRow(): ReactElement {
  const t = useStrings();
  const [isAsking, setIsAsking] = useState(false);
  return (
    <>
      <ListRow
        icon="cloud-upload-outline"
        title={t.sync.resume}
        onPress={() => setIsAsking(true)}
      />
      {isAsking && <UploadQuestion onClose={() => setIsAsking(false)} />}
    </>
  );
}

export function SyncRows(): ReactElement {
  const t = useStrings();
  const { cloud } = useDevice();
  const offReason = useAppSelector(selectSyncOffReason);
  const syncing = useTask(syncNow);
  const isConnected = cloud?.account ? offReason !== 'signedOut' : !!cloud;
  return (
    <>
      <StatusRow />
      {offReason === 'unknownCloud' && <ResumeRow />}
      {!offReason && <MissingPhotoRows />}
      {isConnected && (
        <ListRow
          icon="sync"
          title={t.sync.syncNow}
          busy={syncing.running}
          onPress={() => syncing.start()}
        />
      )}
      {cloud?.account && <CloudAccountRow account={cloud.account} isConnected={isConnected} />}
    </>
  );
}
