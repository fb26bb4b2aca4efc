import type { ReactElement } from 'react';
import { useEffect, useRef } from 'react';
import type { ScrollViewInstance } from 'react-native';
import { StyleSheet, View } from 'react-native';
import { useDispatch } from 'react-redux';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { Page } from '@/components/Page';
import { Text } from '@/components/Text';
import { space } from '@/components/theme';
import { outcomeSeen, selectIsBusy, selectOutcome } from '@/store/backups/backupsSlice';
import { createBackup } from '@/store/backups/backupTasks';
import { importBackup } from '@/store/backups/importBackup';
import { useAppSelector, useDevice, useTask } from '@/store/hooks';
import { useStrings } from '@/utils/i18n/strings';
import { BackupList } from './BackupList';
import { JobProgress } from './JobProgress';
import { reportOf } from './messages';
import { StoppedRestore } from './RestoreQuestions';

export function BackupsPage(): ReactElement {
  const t = useStrings();
  const dispatch = useDispatch();
  const { platform } = useDevice().system;
  const isBusy = useAppSelector(selectIsBusy);
  const outcome = useAppSelector(selectOutcome);
  const creating = useTask(createBackup);
  const importing = useTask(importBackup);

  // Work that ends after the user has left is reported on the next visit, and only then.
  useEffect(() => () => void dispatch(outcomeSeen()), [dispatch]);

  // Progress and results show at the top, and the row that started the job may be far down.
  const page = useRef<ScrollViewInstance>(null);
  useEffect(() => {
    if (isBusy || outcome) page.current?.scrollTo({ y: 0, animated: false });
  }, [isBusy, outcome]);

  return (
    <Page ref={page}>
      <View style={styles.actions}>
        <Button
          icon="archive-plus-outline"
          label={t.backups.create}
          busy={creating.running}
          disabled={isBusy && !creating.running}
          onPress={() => creating.start()}
          style={styles.action}
        />
        <Button
          kind="tonal"
          icon="tray-arrow-down"
          label={t.backups.import}
          busy={isBusy && importing.running}
          disabled={isBusy && !importing.running}
          onPress={() => importing.start()}
          style={styles.action}
        />
      </View>
      <JobProgress />
      <StoppedRestore />
      {outcome && outcome.kind !== 'question' && <Notice {...reportOf(t, outcome)} />}
      <Text variant="caption" color="muted" style={styles.note}>
        {t.backups.whereKept[platform]}
      </Text>
      <BackupList />
    </Page>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  action: { flexGrow: 1, paddingHorizontal: space.lg },
  note: { paddingHorizontal: space.xs },
});
