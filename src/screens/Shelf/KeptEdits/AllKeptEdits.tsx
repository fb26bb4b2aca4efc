import type { ReactElement } from 'react';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { space } from '@/components/theme';
import { useTask } from '@/store/hooks';
import type { Choice, KeptPage } from '@/store/sync/keptEdits';
import { resolveKeptEdits } from '@/store/sync/keptEdits';
import { useStrings } from '@/utils/i18n/strings';
import { putBackProblem } from '../../shared/putBackProblem';

interface Props {
  page: KeptPage;
  onRestored: () => void;
}

/** Restores or dismisses every kept edit, after asking in place: the sheet is a modal already. */
export function AllKeptEdits({ page, onRestored }: Props): ReactElement {
  const t = useStrings();
  const [asked, setAsked] = useState<{ choice: Choice; page: KeptPage } | null>(null);
  const resolving = useTask(resolveKeptEdits, refusal => {
    if (refusal) return;
    if (asked?.choice === 'restore') onRestored();
    setAsked(null);
  });
  const problem = putBackProblem(resolving, t);

  if (!asked) {
    return (
      <View style={styles.choices}>
        {(['dismiss', 'restore'] as const).map(choice => (
          <Button
            key={choice}
            kind="tonal"
            label={t.keptEdits.all[choice]}
            onPress={() => setAsked({ choice, page })}
          />
        ))}
      </View>
    );
  }
  const { choice } = asked;
  return (
    <Notice
      tone={problem ? 'error' : 'info'}
      message={problem ?? t.keptEdits.confirmAll(asked.page.total)[choice]}
    >
      <Button kind="plain" label={t.common.cancel} onPress={() => setAsked(null)} />
      <Button
        label={t.keptEdits.all[choice]}
        busy={resolving.running}
        onPress={() => resolving.start(choice, asked.page.all)}
      />
    </Notice>
  );
}

const styles = StyleSheet.create({
  choices: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
});
