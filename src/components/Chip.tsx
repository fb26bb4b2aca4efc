import type { ReactElement } from 'react';
import type { IconName } from './Icon';
import { Icon } from './Icon';
import { Text } from './Text';
import { makeStyles, radius, size, space } from './theme';
import { Touchable } from './Touchable';

interface Props {
  label: string;
  onPress: () => void;
  role?: 'button' | 'radio';
  selected?: boolean;
  /** Follows the label. */
  icon?: IconName;
  /** Shows the icon alone. The label stays the chip's name. */
  iconOnly?: boolean;
  hint?: string;
  grow?: boolean;
}

export function Chip({
  label,
  onPress,
  role = 'button',
  selected,
  icon,
  iconOnly,
  hint,
  grow,
}: Props): ReactElement {
  const styles = useStyles();
  const ink = selected ? 'onPrimary' : 'text';
  return (
    <Touchable
      role={role}
      aria-label={label}
      aria-checked={role === 'radio' ? !!selected : undefined}
      accessibilityHint={hint}
      onPress={onPress}
      style={[
        styles.chip,
        selected && styles.selected,
        grow && styles.grow,
        iconOnly && styles.round,
      ]}
    >
      {!iconOnly && (
        <Text variant="label" color={ink}>
          {label}
        </Text>
      )}
      {icon && (
        <Icon
          name={icon}
          size={iconOnly ? size.icon : size.smallIcon}
          color={selected ? ink : 'primary'}
        />
      )}
    </Touchable>
  );
}

const useStyles = makeStyles(colors => ({
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs / 2,
    maxWidth: '100%',
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderRadius: radius.sheet,
    backgroundColor: colors.surface,
  },
  selected: { backgroundColor: colors.primary },
  round: { alignSelf: 'stretch' },
  grow: { flexGrow: 1, paddingHorizontal: space.sm },
}));
