import uniqWith from 'lodash/uniqWith';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { Text } from '@/components/Text';
import { makeStyles, radius, size, space } from '@/components/theme';
import { useTask } from '@/store/hooks';
import { chooseVersions } from '@/store/replacedVersions/chooseVersions';
import type { Conflict } from '@/utils/domain/sync/merge';
import { saysTheSame } from '@/utils/domain/sync/merge';
import { dateOf } from '@/utils/domain/sync/record';
import { useStrings } from '@/utils/i18n/strings';
import { putBackProblem } from '../../shared/putBackProblem';
import { VersionFacts } from './VersionFacts';

/** One product's versions, each with its date and a button that settles on it. */
export function ConflictCard({ conflict }: { conflict: Conflict }): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const choosing = useTask(chooseVersions);
  const problem = putBackProblem(choosing, t);
  const versions = [conflict.current, ...uniqWith(conflict.replaced, saysTheSame)];
  const contents = versions.flatMap(version => version.content ?? []);
  const { name, brand } = contents[0]!;
  return (
    <View role="group" aria-label={`${name}, ${brand}`} style={styles.conflict}>
      <View>
        <Text role="heading" variant="heading">
          {name}
        </Text>
        <Text color="muted">{brand}</Text>
      </View>
      <View style={styles.versions}>
        {versions.map((version, place) => {
          const { content } = version;
          const state = place > 0 ? 'replaced' : content ? 'current' : 'deleted';
          const title = `${t.replacedVersions.states[state]} · ${t.format.dateTime(dateOf(version))}`;
          return (
            <View key={place} role="group" aria-label={title} style={styles.version}>
              <Text variant="label">{title}</Text>
              {content && <VersionFacts content={content} all={contents} />}
              <Button
                kind="tonal"
                style={styles.choice}
                label={content ? t.replacedVersions.choose : t.replacedVersions.leaveDeleted}
                onPress={() => choosing.start([{ conflict, version }])}
              />
            </View>
          );
        })}
      </View>
      {problem && <Notice tone="error" message={problem} />}
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  conflict: { gap: space.sm },
  versions: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  version: {
    flexGrow: 1,
    flexShrink: 1,
    flexBasis: size.portrait * 2,
    gap: space.md,
    padding: space.lg,
    borderRadius: radius.card,
    backgroundColor: colors.background,
  },
  choice: { marginTop: 'auto' },
}));
