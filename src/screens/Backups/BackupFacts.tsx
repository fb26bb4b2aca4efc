import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Arch } from '@/components/Arch';
import { Icon } from '@/components/Icon';
import { Text } from '@/components/Text';
import { size, space, useLargeText } from '@/components/theme';
import type { ListedFile } from '@/store/backups/backupsSlice';
import { isBackup, selectImportedName } from '@/store/backups/backupsSlice';
import { useAppSelector } from '@/store/hooks';
import { useStrings } from '@/utils/i18n/strings';
import { problemMessage, titleOf } from './messages';

const ICONS = { manual: 'archive-outline', safety: 'shield-check-outline' } as const;

export function BackupFacts({ file }: { file: ListedFile }): ReactElement {
  const t = useStrings();
  const largeText = useLargeText();
  // An imported backup is listed under its own date, so it is marked to be found.
  const isJustImported = useAppSelector(selectImportedName) === file.name;
  const facts = isBackup(file)
    ? [t.backups.kinds[file.kind], t.common.products(file.productCount)]
    : [t.backups.notRestorable];
  return (
    <View accessible style={styles.row}>
      {!largeText && (
        <Arch width={size.target}>
          <Icon name={isBackup(file) ? ICONS[file.kind] : 'file-alert-outline'} />
        </Arch>
      )}
      <View style={styles.words}>
        {isJustImported && (
          <Text variant="overline" color="good">
            {t.backups.justImported}
          </Text>
        )}
        <Text variant="heading">{titleOf(t, file)}</Text>
        <Text variant="caption" color="muted">
          {[...facts, t.format.size(file.size)].join(' · ')}
        </Text>
        {!isBackup(file) && (
          <Text variant="caption" color="error">
            {problemMessage(t, file.problem)}
          </Text>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  words: { flex: 1, gap: space.xs },
});
