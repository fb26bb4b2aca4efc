import type { ReactElement } from 'react';
import type { ButtonProps } from '@/components/Button';
import { Dialog } from '@/components/Dialog';

interface Props {
  words: { title: string; message?: string; discard: string; keep: string };
  discard: () => void;
  stay: () => void;
  alternative?: ButtonProps;
}

export function DiscardDialog({ words, discard, stay, alternative }: Props): ReactElement {
  return (
    <Dialog
      title={words.title}
      message={words.message}
      action={{ kind: 'danger', label: words.discard, onPress: discard }}
      alternative={alternative}
      dismissLabel={words.keep}
      onDismiss={stay}
    />
  );
}
