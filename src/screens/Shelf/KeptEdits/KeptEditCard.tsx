import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Button } from '@/components/Button';
import { Notice } from '@/components/Notice';
import { ProductPhoto } from '@/components/ProductPhoto';
import { Text } from '@/components/Text';
import { makeStyles, radius, size, space } from '@/components/theme';
import { useTask } from '@/store/hooks';
import type { Comparison } from '@/store/sync/keptEdits';
import { resolveKeptEdits } from '@/store/sync/keptEdits';
import { useStrings } from '@/utils/i18n/strings';
import { putBackProblem } from '../../shared/putBackProblem';
import { Differences } from './Differences';

interface Props {
  edit: Comparison;
  onRestored: () => void;
}

export function KeptEditCard({ edit, onRestored }: Props): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const { key, product, current } = edit;
  const restoring = useTask(resolveKeptEdits, refusal => refusal || onRestored());
  const dismissing = useTask(resolveKeptEdits);
  const problem = putBackProblem(dismissing, t) ?? putBackProblem(restoring, t);
  return (
    <View role="group" aria-label={product.name} style={styles.card}>
      <View style={styles.heading}>
        <ProductPhoto
          name={product.photo?.cropped ?? null}
          categoryKey={product.categoryKey}
          width={size.control}
          quality="thumbnail"
        />
        <View style={styles.words}>
          <Text role="heading" variant="heading">
            {product.name}
          </Text>
          <Text variant="caption" color="muted">
            {t.keptEdits.editedAt(t.format.dateTime(product.updatedAt))}
          </Text>
        </View>
      </View>
      {current ? (
        <Differences kept={product} current={current} />
      ) : (
        <>
          {product.note !== '' && <Text>{product.note}</Text>}
          <Text color="muted">{t.keptEdits.deleted}</Text>
        </>
      )}
      {problem && <Notice tone="error" message={problem} />}
      <View style={styles.actions}>
        <Button
          kind="plain"
          label={t.common.dismiss}
          onPress={() => dismissing.start('dismiss', { key })}
        />
        <Button label={t.keptEdits.restore} onPress={() => restoring.start('restore', { key })} />
      </View>
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  card: {
    gap: space.md,
    padding: space.lg,
    borderRadius: radius.card,
    backgroundColor: colors.background,
  },
  heading: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.md },
  words: { flexGrow: 1, flexBasis: size.portrait },
  actions: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', gap: space.sm },
}));
