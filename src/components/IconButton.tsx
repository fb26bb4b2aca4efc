import type { ReactElement } from 'react';
import type { IconName } from './Icon';
import { Icon } from './Icon';
import { makeStyles, radius } from './theme';
import { Touchable } from './Touchable';

interface Props {
  icon: IconName;
  label: string;
  onPress: () => void;
  tonal?: boolean;
  disabled?: boolean;
  repeatable?: boolean;
  /** Makes it a switch. */
  on?: boolean;
}

export function IconButton({ icon, label, tonal, on, ...rest }: Props): ReactElement {
  const styles = useStyles();
  return (
    <Touchable
      role={on === undefined ? 'button' : 'switch'}
      aria-label={label}
      aria-checked={on}
      repeatable={on !== undefined}
      style={[styles.button, tonal && styles.tonal, on && styles.on]}
      {...rest}
    >
      <Icon name={icon} color={on ? 'onPrimary' : 'primary'} />
    </Touchable>
  );
}

const useStyles = makeStyles(colors => ({
  button: { alignItems: 'center', borderRadius: radius.round },
  tonal: { backgroundColor: colors.tint },
  on: { backgroundColor: colors.primary },
}));
