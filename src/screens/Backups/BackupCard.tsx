import type { ReactElement } from 'react';
import { useRef, useState } from 'react';
import { View } from 'react-native';
import type { SwipeableMethods } from 'react-native-gesture-handler/ReanimatedSwipeable';
import Swipeable from 'react-native-gesture-handler/ReanimatedSwipeable';
import { Button } from '@/components/Button';
import { Dialog } from '@/components/Dialog';
import { Icon } from '@/components/Icon';
import { IconButton } from '@/components/IconButton';
import { makeStyles, radius, size, space } from '@/components/theme';
import type { ListedFile } from '@/store/backups/backupsSlice';
import { isBackup, selectIsBusy } from '@/store/backups/backupsSlice';
import { deleteBackup, exportBackup, saveBackupTo } from '@/store/backups/backupTasks';
import { useAppSelector, useDevice, useTask } from '@/store/hooks';
import { selectIsPremium } from '@/store/premium/premiumSlice';
import { useStrings } from '@/utils/i18n/strings';
import { BackupFacts } from './BackupFacts';
import { titleOf } from './messages';
import { ConfirmRestore } from './RestoreQuestions';

export function BackupCard({ file }: { file: ListedFile }): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const { archive } = useDevice();
  const disabled = useAppSelector(selectIsBusy);
  const isPremium = useAppSelector(selectIsPremium);
  const canRestore = isPremium && isBackup(file);
  const deleting = useTask(deleteBackup);
  const [exporting, saving] = [useTask(exportBackup), useTask(saveBackupTo)];
  const [confirming, setConfirming] = useState<'restore' | 'delete' | null>(null);
  const swipeable = useRef<SwipeableMethods>(null);

  function dismiss() {
    setConfirming(null);
    swipeable.current?.close();
  }
  function confirmDelete() {
    dismiss();
    deleting.start(file.name);
  }

  return (
    <View role="listitem">
      <Swipeable
        ref={swipeable}
        enabled={!disabled}
        overshootRight={false}
        containerStyle={styles.frame}
        onSwipeableOpen={() => setConfirming('delete')}
        renderRightActions={() => (
          <View style={styles.behind}>
            <Icon name="delete-outline" color="error" />
          </View>
        )}
      >
        <View style={styles.card}>
          <BackupFacts file={file} />
          <View style={styles.actions}>
            {canRestore && (
              <Button
                kind="tonal"
                label={t.backups.restore}
                disabled={disabled}
                onPress={() => setConfirming('restore')}
              />
            )}
            <Button
              kind="plain"
              label={t.backups.export}
              disabled={disabled}
              onPress={() => exporting.start(file.name)}
            />
            {archive.saveTo && (
              <Button
                kind="plain"
                label={t.backups.saveTo}
                disabled={disabled}
                onPress={() => saving.start(file.name)}
              />
            )}
            <View style={styles.last}>
              <IconButton
                icon="delete-outline"
                label={t.common.delete}
                disabled={disabled}
                onPress={() => setConfirming('delete')}
              />
            </View>
          </View>
        </View>
      </Swipeable>
      {confirming === 'restore' && canRestore && <ConfirmRestore backup={file} onClose={dismiss} />}
      {confirming === 'delete' && (
        <Dialog
          title={t.backups.confirmDelete.title}
          message={t.backups.confirmDelete.message(titleOf(t, file))}
          action={{ kind: 'danger', label: t.common.delete, onPress: confirmDelete }}
          onDismiss={dismiss}
        />
      )}
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  frame: { borderRadius: radius.card },
  card: { gap: space.md, padding: space.lg, backgroundColor: colors.surface },
  actions: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.xs },
  last: { marginLeft: 'auto' },
  behind: {
    width: size.portrait,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.errorTint,
  },
}));
