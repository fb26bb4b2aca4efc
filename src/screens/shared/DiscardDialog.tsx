import type { ReactElement } from 'react';
import { Dialog } from '@/components/Dialog';

interface Props {
  words: { title: string; message: string; discard: string; keep: string };
  discard: () => void;
  stay: () => void;
}

export function DiscardDialog({ words, discard, stay }: Props): ReactElement {
  return (
    <Dialog
      title={words.title}
      message={words.message}
      action={{ kind: 'danger', label: words.discard, onPress: discard }}
      dismissLabel={words.keep}
      onDismiss={stay}
    />
  );
}
