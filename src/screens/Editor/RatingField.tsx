import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Field } from '@/components/Field';
import { StarInput, Stars } from '@/components/Stars';
import { Text } from '@/components/Text';
import { space } from '@/components/theme';
import type { Draft } from '@/utils/domain/draft';
import type { Rating } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  draft: Draft;
  error: string | undefined;
  onChange: (rating: Rating) => void;
}

/** Her stars, and below them any that they would replace. */
export function RatingField({ draft: { base, fields }, error, onChange }: Props): ReactElement {
  const t = useStrings();
  return (
    <Field label={t.editor.rating} error={error}>
      <StarInput label={t.editor.rating} rating={fields.rating} onChange={onChange} />
      {base?.rating && base.rating !== fields.rating && (
        <View style={styles.saved}>
          <Text variant="caption" color="muted">
            {t.editor.savedRating}
          </Text>
          <Stars rating={base.rating} />
        </View>
      )}
    </Field>
  );
}

const styles = StyleSheet.create({
  saved: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
});
