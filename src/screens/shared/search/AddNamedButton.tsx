import type { ReactElement } from 'react';
import { Button } from '@/components/Button';
import { shortName } from '@/utils/i18n/shortName';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  query: string;
  onAdd: (name: string) => void;
}

export function AddNamedButton({ query, onAdd }: Props): ReactElement {
  const { shelf } = useStrings();
  const name = query.trim();
  return (
    <Button
      kind="tonal"
      icon="plus"
      label={shelf.addNamed(shortName(name))}
      onPress={() => onAdd(name)}
    />
  );
}
