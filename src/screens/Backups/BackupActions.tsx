import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { space } from '@/components/theme';
import { selectIsBusy } from '@/store/backups/backupsSlice';
import { createBackup } from '@/store/backups/backupTasks';
import { importBackup } from '@/store/backups/importBackup';
import { useAppSelector, useTask } from '@/store/hooks';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from '../shared/useStackNavigation';

export function BackupActions(): ReactElement {
  const t = useStrings();
  const isBusy = useAppSelector(selectIsBusy);
  const creating = useTask(createBackup);
  const importing = useTask(importBackup);
  return (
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
  );
}

/** Takes their place once Premium has ended. */
export function NeedsPremium(): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  return (
    <Notice icon="archive-lock-outline" message={t.backups.needsPremium}>
      <Button label={t.premium.get} onPress={() => navigation.navigate('Paywall')} />
    </Notice>
  );
}

const styles = StyleSheet.create({
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  action: { flexGrow: 1, paddingHorizontal: space.lg },
});
