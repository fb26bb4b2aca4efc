import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { ButtonProps } from '@/components/Button';
import { Button } from '@/components/Button';
import { Text } from '@/components/Text';
import { makeStyles, radius, space } from '@/components/theme';

interface Props extends Pick<ButtonProps, 'label' | 'onPress'> {
  message: string;
}

/** Counts matches that the list leaves out, with a way to them. A Notice would speak at every letter. */
export function MatchesElsewhere({ message, label, onPress }: Props): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.row}>
      <Text style={styles.message}>{message}</Text>
      <Button kind="plain" label={label} onPress={onPress} />
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    margin: space.xs,
    padding: space.xs,
    borderRadius: radius.control,
    backgroundColor: colors.tint,
  },
  message: { paddingHorizontal: space.md, paddingVertical: space.sm },
}));
