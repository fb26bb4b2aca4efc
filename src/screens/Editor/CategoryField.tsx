import type { ReactElement } from 'react';
import { CATEGORY_ICONS } from '@/components/categoryIcons';
import { Field } from '@/components/Field';
import { Icon } from '@/components/Icon';
import { Text } from '@/components/Text';
import { makeStyles, radius, size, space } from '@/components/theme';
import { ValueButton } from '@/components/ValueButton';
import type { CategoryKey } from '@/utils/domain/product';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  value: CategoryKey | null;
  error: string | undefined;
  onPress: () => void;
}

export function CategoryField({ value, error, onPress }: Props): ReactElement {
  const t = useStrings();
  const styles = useStyles();
  const shown = value ? t.categories[value] : t.editor.chooseCategory;
  return (
    <Field label={t.editor.category} error={error}>
      <ValueButton
        label={t.editor.category}
        value={error ?? shown}
        onPress={onPress}
        style={[styles.picker, !!error && styles.invalid]}
      >
        {value && <Icon name={CATEGORY_ICONS[value]} />}
        <Text color={value ? 'text' : 'muted'} style={styles.value}>
          {shown}
        </Text>
        <Icon name="chevron-down" color="muted" />
      </ValueButton>
    </Field>
  );
}

const useStyles = makeStyles(colors => ({
  picker: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: size.control,
    paddingHorizontal: space.lg,
    borderWidth: size.hairline,
    borderColor: colors.outline,
    borderRadius: radius.control,
    backgroundColor: colors.surface,
  },
  invalid: { borderWidth: size.stroke, borderColor: colors.error },
  value: { flex: 1 },
}));
