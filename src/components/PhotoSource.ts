import { createContext, useCallback, useContext, useEffect, useState } from 'react';
import type { Quality } from '@/utils/domain/pictures/renditions';

type WatchPhoto = (
  name: string,
  quality: Quality,
  onUri: (uri: string | null) => void,
) => () => void;

/** Supplied from above, since components do not know the store. */
export const PhotoSource = createContext<WatchPhoto | null>(null);

type PhotoState =
  { status: 'loading' | 'missing' } | { status: 'found'; uri: string; onError: () => void };

export function usePhoto(name: string | null, quality: Quality): PhotoState {
  const watch = useContext(PhotoSource);
  const [answer, setAnswer] = useState<{ name: string; uri: string | null } | null>(null);
  // A recycled card starts with the last product's answer. Dropping it here saves a second commit.
  if (answer && answer.name !== name) setAnswer(null);

  useEffect(() => {
    if (!name || !watch) return undefined;
    const stop = watch(name, quality, uri => setAnswer({ name, uri }));
    return () => {
      stop();
      setAnswer(null);
    };
  }, [watch, name, quality]);

  // A file that cannot be drawn counts as missing. A late error from an earlier photo does not.
  const onError = useCallback(
    () => setAnswer(latest => (latest && latest === answer ? { ...latest, uri: null } : latest)),
    [answer],
  );

  if (!name) return { status: 'missing' };
  if (answer?.name !== name) return { status: 'loading' };
  return answer.uri ? { status: 'found', uri: answer.uri, onError } : { status: 'missing' };
}
