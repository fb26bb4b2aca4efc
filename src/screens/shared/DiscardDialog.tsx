import type { ReactElement } from 'react';
import { Dialog } from '@/components/Dialog';
import { useStrings } from '@/utils/i18n/strings';

interface Props {
  words: { title: string; message: string; keep: string };
  discard: () => void;
  stay: () => void;
}

export function DiscardDialog({ words, discard, stay }: Props): ReactElement {
  const t = useStrings();
  return (
    <Dialog
      title={words.title}
      message={words.message}
      action={{ kind: 'danger', label: t.editor.discard, onPress: discard }}
      dismissLabel={words.keep}
      onDismiss={stay}
    />
  );
}
