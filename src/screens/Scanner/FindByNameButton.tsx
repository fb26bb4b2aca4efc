import type { ReactElement } from 'react';
import type { ButtonProps } from '@/components/Button';
import { Button } from '@/components/Button';
import { useStrings } from '@/utils/i18n/strings';
import { useStackNavigation } from '../shared/useStackNavigation';

interface Props extends Pick<ButtonProps, 'kind' | 'style'> {
  /** The code that no product has, if there is one. */
  barcode?: string;
}

export function FindByNameButton({ barcode, ...look }: Props): ReactElement {
  const t = useStrings();
  const navigation = useStackNavigation();
  return (
    <Button
      icon="magnify"
      label={t.scanner.findByName}
      onPress={() => navigation.navigate('FindByName', { barcode })}
      {...look}
    />
  );
}
