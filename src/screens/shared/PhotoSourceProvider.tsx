import type { ReactElement, ReactNode } from 'react';
import { PhotoSource } from '@/components/PhotoSource';
import { useAppStore } from '@/store/hooks';

export function PhotoSourceProvider({ children }: { children: ReactNode }): ReactElement {
  return <PhotoSource value={useAppStore().services.photos.watch}>{children}</PhotoSource>;
}
