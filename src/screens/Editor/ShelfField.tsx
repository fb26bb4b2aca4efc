import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Chip } from '@/components/Chip';
import { Field } from '@/components/Field';
import { space } from '@/components/theme';
import type { Status } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  value: Status;
  onChange: (status: Status) => void;
}

export function ShelfField({ value, onChange }: Props): ReactElement {
  const t = useStrings();
  const choice = (status: Status, label: string) => (
    <Chip
      grow
      role="radio"
      label={label}
      selected={status === value}
      onPress={() => onChange(status)}
    />
  );
  return (
    <Field label={t.editor.shelf}>
      <View role="radiogroup" aria-label={t.editor.shelf} style={styles.choices}>
        {choice('reviewed', t.tabs.collection)}
        {choice('to_try', t.tabs.toTry)}
      </View>
    </Field>
  );
}

const styles = StyleSheet.create({
  choices: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
});
