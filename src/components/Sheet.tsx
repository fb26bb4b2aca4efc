import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Overlay } from './Overlay';
import type { Banner } from './SheetHeader';
import { SheetHeader } from './SheetHeader';
import { space } from './theme';

export interface SheetProps {
  title: string;
  banner?: Banner;
  onClose: () => void;
  /** Actions that stay in reach however long the content is. They share a line where they fit. */
  footer?: ReactNode;
  children: ReactNode;
}

export function Sheet({ title, banner, onClose, footer, children }: SheetProps): ReactElement {
  return (
    <Overlay
      label={title}
      placement="bottom"
      footer={footer && <View style={styles.footer}>{footer}</View>}
      onDismiss={onClose}
    >
      <SheetHeader title={title} banner={banner} onClose={onClose} style={banner && styles.band} />
      {children}
    </Overlay>
  );
}

const styles = StyleSheet.create({
  // Reaches through the sheet's padding to its edges.
  band: { margin: -space.xl, marginBottom: 0, padding: space.md, paddingStart: space.xl },
  footer: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: space.sm,
    paddingHorizontal: space.xl,
    paddingTop: space.sm,
    paddingBottom: space.lg,
  },
});
