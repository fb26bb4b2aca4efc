import type { ReactElement } from 'react';
import { useCallback, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { IconButton } from '@/components/IconButton';
import { Notice } from '@/components/Notice';
import { Sheet } from '@/components/Sheet';
import { Text } from '@/components/Text';
import { space } from '@/components/theme';
import { useAppSelector, useRead } from '@/store/hooks';
import { loadKeptPage, selectKeptEditsVersion } from '@/store/sync/keptEdits';
import { useStrings } from '@/utils/i18n/strings';
import { Messages } from '../../shared/Messages';
import { AllKeptEdits } from './AllKeptEdits';
import { KeptEditCard } from './KeptEditCard';

// A restore can leave thousands, and a sheet draws all that it holds.
const PAGE_SIZE = 10;

export function KeptEditsSheet({ onClose }: { onClose: () => void }): ReactElement | null {
  const t = useStrings();
  const [wantedStart, setWantedStart] = useState(0);
  const page = useRead(
    useCallback(() => loadKeptPage(wantedStart, PAGE_SIZE), [wantedStart]),
    useAppSelector(selectKeptEditsVersion),
  );
  // A restored edit leaves a card much like its own, for the version that it replaced.
  const [hasRestored, setHasRestored] = useState(false);
  const noteRestored = () => setHasRestored(true);
  if (!page) return null;

  const { edits, start, total } = page;
  const end = start + edits.length;
  return (
    <Sheet
      title={t.keptEdits.title}
      footer={
        <View style={styles.messages}>
          <Messages />
        </View>
      }
      onClose={onClose}
    >
      {hasRestored ? (
        <Notice tone="good" message={t.keptEdits.restored} />
      ) : (
        <Text color="muted">{t.keptEdits.intro}</Text>
      )}
      {total > 1 && <AllKeptEdits page={page} onRestored={noteRestored} />}
      {total > PAGE_SIZE && (
        <View style={styles.pager}>
          <IconButton
            repeatable
            icon="chevron-left"
            label={t.keptEdits.previous}
            disabled={start === 0}
            onPress={() => setWantedStart(start - PAGE_SIZE)}
          />
          <Text variant="label" centered>
            {t.keptEdits.range(start + 1, end, total)}
          </Text>
          <IconButton
            repeatable
            icon="chevron-right"
            label={t.keptEdits.next}
            disabled={end === total}
            onPress={() => setWantedStart(end)}
          />
        </View>
      )}
      {edits.map(edit => (
        <KeptEditCard key={edit.key} edit={edit} onRestored={noteRestored} />
      ))}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  messages: { alignItems: 'center', gap: space.sm, padding: space.sm },
  pager: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
});
