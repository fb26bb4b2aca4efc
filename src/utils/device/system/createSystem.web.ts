import { common } from './common';
import type { System } from './types';

export function createSystem(): System {
  return {
    ...common,
    platform: 'web',
    isOnline: () => Promise.resolve(navigator.onLine),
    onConnectionChange(listener) {
      const subscription = new AbortController();
      for (const event of ['online', 'offline']) {
        window.addEventListener(event, () => listener(navigator.onLine), subscription);
      }
      return () => subscription.abort();
    },
    onUncaughtError(listener) {
      const subscription = new AbortController();
      // A page survives any error, so none is fatal.
      const hear = (error: unknown) => listener({ error, isFatal: false });
      window.addEventListener('error', event => hear(event.error), subscription);
      window.addEventListener('unhandledrejection', event => hear(event.reason), subscription);
      return () => subscription.abort();
    },
    // Safari cannot vibrate.
    haptic: () => void navigator.vibrate?.(10),
    shareText(title, text) {
      const link = document.createElement('a');
      link.href = `data:text/plain;charset=utf-8,${encodeURIComponent(text)}`;
      link.download = `${title}.txt`;
      return Promise.resolve(link.click());
    },
    settings: null,
  };
}
