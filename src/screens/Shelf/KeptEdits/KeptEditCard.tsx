import isEqual from 'lodash/isEqual';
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
import type { Product } from '@/utils/domain/product';
import type { Strings } from '@/utils/i18n/strings';
import { useStrings } from '@/utils/i18n/strings';

/** Each field's label, and its value in words. */
function fieldsOf(product: Product, t: Strings): Map<string, string | null> {
  return new Map([
    [t.editor.name, product.name],
    [t.editor.brand, product.brand],
    [t.editor.category, t.categories[product.categoryKey]],
    [t.editor.rating, product.rating ? t.common.stars(product.rating) : t.tabs.toTry],
    [t.editor.note, product.note],
    [t.editor.barcode, product.barcode],
  ]);
}

function Differences({ product, current }: { product: Product; current: Product }): ReactElement {
  const t = useStrings();
  const now = fieldsOf(current, t);
  const changed = [...fieldsOf(product, t)].filter(([label, value]) => value !== now.get(label));
  const isSamePhoto = isEqual(product.photo, current.photo);
  return (
    <>
      {changed.map(([label, value]) => (
        <View key={label} accessible>
          <Text variant="overline" color="muted">
            {label}
          </Text>
          <Text>{t.keptEdits.kept(value || t.keptEdits.none)}</Text>
          <Text color="muted">{t.keptEdits.now(now.get(label) || t.keptEdits.none)}</Text>
        </View>
      ))}
      {!isSamePhoto && <Text color="muted">{t.keptEdits.otherPhoto}</Text>}
      {isSamePhoto && changed.length === 0 && <Text color="muted">{t.keptEdits.same}</Text>}
    </>
  );
}

export function KeptEditCard({ edit }: { edit: Comparison }): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const { key, product, current } = edit;
  const { start, failure } = useTask(resolveKeptEdits);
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
        <Differences product={product} current={current} />
      ) : (
        <>
          {product.note !== '' && <Text>{product.note}</Text>}
          <Text color="muted">{t.keptEdits.deleted}</Text>
        </>
      )}
      {failure && <Notice tone="error" message={t.common.changeFailed(failure)} />}
      <View style={styles.actions}>
        <Button kind="plain" label={t.common.dismiss} onPress={() => start('dismiss', { key })} />
        <Button label={t.keptEdits.restore} onPress={() => start('restore', { key })} />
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
