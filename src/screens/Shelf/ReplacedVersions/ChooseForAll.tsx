import type { ReactElement } from 'react';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { space } from '@/components/theme';
import { useRead, useTask } from '@/store/hooks';
import { chooseVersions } from '@/store/replacedVersions/chooseVersions';
import { loadAllConflicts } from '@/store/replacedVersions/conflicts';
import { useStrings } from '@/utils/i18n/strings';
import { putBackProblem } from '../../shared/putBackProblem';

type Side = 'current' | 'replaced';

/** Reads the conflicts once, so that her answer covers none that arrives after the question. */
function Confirmation({ side, onClose }: { side: Side; onClose: () => void }) {
  const t = useStrings();
  const conflicts = useRead(loadAllConflicts);
  const choosing = useTask(chooseVersions, refusal => refusal || onClose());
  const problem = putBackProblem(choosing, t);
  if (!conflicts) return null;

  const choose = () =>
    choosing.start(
      conflicts.map(conflict => ({
        conflict,
        version: side === 'current' ? conflict.current : conflict.replaced[0]!,
      })),
    );
  return (
    <Notice
      tone={problem ? 'error' : 'info'}
      message={problem ?? t.replacedVersions.confirmAll(conflicts.length)[side]}
    >
      <Button kind="plain" label={t.common.cancel} onPress={onClose} />
      <Button label={t.replacedVersions.all[side]} busy={choosing.running} onPress={choose} />
    </Notice>
  );
}

/** Settles every conflict the same way, after asking in place: the sheet is a modal already. */
export function ChooseForAll(): ReactElement {
  const t = useStrings();
  const [asked, setAsked] = useState<Side | null>(null);
  if (asked) return <Confirmation side={asked} onClose={() => setAsked(null)} />;
  return (
    <View style={styles.choices}>
      {(['current', 'replaced'] as const).map(side => (
        <Button
          key={side}
          kind="plain"
          label={t.replacedVersions.all[side]}
          onPress={() => setAsked(side)}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  choices: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
});
