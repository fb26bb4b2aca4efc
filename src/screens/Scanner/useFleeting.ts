import { useCallback, useEffect, useRef, useState } from 'react';

/** State that goes back to null by itself, some time after it was last set. */
export function useFleeting<Value>(): [Value | null, (value: Value | null, forMs: number) => void] {
  const [value, setValue] = useState<Value | null>(null);
  const timer = useRef<ReturnType<typeof setTimeout>>(undefined);
  useEffect(() => () => clearTimeout(timer.current), []);
  const set = useCallback((next: Value | null, forMs: number) => {
    setValue(next);
    clearTimeout(timer.current);
    timer.current = setTimeout(() => setValue(null), forMs);
  }, []);
  return [value, set];
}
