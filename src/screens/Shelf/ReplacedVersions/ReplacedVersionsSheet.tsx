import type { ReactElement } from 'react';
import { useCallback, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '@/components/IconButton';
import { PhotoSource } from '@/components/PhotoSource';
import { Sheet } from '@/components/Sheet';
import { Text } from '@/components/Text';
import { space } from '@/components/theme';
import { useAppSelector, useAppStore, useRead } from '@/store/hooks';
import { loadConflicts } from '@/store/replacedVersions/conflicts';
import { selectCollectionVersion } from '@/store/products/productsSlice';
import { useStrings } from '@/utils/i18n/strings';
import { Messages } from '../../shared/Messages';
import { ChooseForAll } from './ChooseForAll';
import { ConflictCard } from './ConflictCard';

// A restore can leave thousands, and a sheet draws all that it holds.
const PAGE_SIZE = 10;
// Fewer are quicker to settle one by one.
const MANY = 4;

export function ReplacedVersionsSheet({ onClose }: { onClose: () => void }): ReactElement | null {
  const t = useStrings();
  const { photos } = useAppStore().services;
  const [wantedStart, setWantedStart] = useState(0);
  const page = useRead(
    useCallback(() => loadConflicts(wantedStart, PAGE_SIZE), [wantedStart]),
    useAppSelector(selectCollectionVersion),
  );
  if (!page) return null;

  const { conflicts, start, total } = page;
  const end = start + conflicts.length;
  return (
    <Sheet
      title={t.replacedVersions.title}
      footer={
        <View style={styles.messages}>
          <Messages />
        </View>
      }
      onClose={onClose}
    >
      {total >= MANY && <ChooseForAll />}
      {total > PAGE_SIZE && (
        <View style={styles.pager}>
          <IconButton
            repeatable
            icon="chevron-left"
            label={t.replacedVersions.previous}
            disabled={start === 0}
            onPress={() => setWantedStart(start - PAGE_SIZE)}
          />
          <Text variant="label" centered>
            {t.replacedVersions.range(start + 1, end, total)}
          </Text>
          <IconButton
            repeatable
            icon="chevron-right"
            label={t.replacedVersions.next}
            disabled={end === total}
            onPress={() => setWantedStart(end)}
          />
        </View>
      )}
      {/* A version is compared by its own photo, not by one that stands in until that arrives. */}
      <PhotoSource value={photos.watchExact}>
        {conflicts.map(conflict => (
          <ConflictCard key={conflict.current.id} conflict={conflict} />
        ))}
      </PhotoSource>
    </Sheet>
  );
}

const styles = StyleSheet.create({
  messages: { flex: 1, alignItems: 'center', gap: space.sm, padding: space.sm },
  pager: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
});
