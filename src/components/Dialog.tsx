import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStrings } from '@/utils/i18n/strings';
import type { ButtonProps } from './Button';
import { Button } from './Button';
import { Overlay } from './Overlay';
import { Text } from './Text';
import { space } from './theme';

interface Props {
  title: string;
  message?: string;
  /** Without one, or with a plain one, dismissing is the main button. */
  action?: ButtonProps;
  /** A third choice, between dismissing and the action. */
  alternative?: ButtonProps;
  dismissLabel?: string;
  onDismiss: () => void;
}

export function Dialog({
  title,
  message,
  action,
  alternative,
  dismissLabel,
  onDismiss,
}: Props): ReactElement {
  const t = useStrings();
  return (
    <Overlay label={title} placement="center" onDismiss={onDismiss}>
      <Text role="heading" variant="title">
        {title}
      </Text>
      {message && <Text color="muted">{message}</Text>}
      {/* The harmless button comes first, so that it is the one to get the focus. */}
      <View style={alternative ? styles.stack : styles.row}>
        <Button
          kind={action && action.kind !== 'plain' ? 'plain' : 'tonal'}
          label={dismissLabel ?? (action ? t.common.cancel : t.common.ok)}
          onPress={onDismiss}
        />
        {alternative && <Button {...alternative} />}
        {action && <Button {...action} />}
      </View>
    </Overlay>
  );
}

const styles = StyleSheet.create({
  stack: { gap: space.sm },
  row: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'flex-end', gap: space.sm },
});
