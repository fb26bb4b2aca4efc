// A page cannot refuse Back. So the app adds spare entries to the history, takes a step back among
// them as a press of the button, and steps forward again. With nothing to close, it lets her leave.

/** More than one, so that quick presses do not leave the app before it has stepped forward. */
const SPARE_ENTRIES = 3;

const handlers: (() => void)[] = [];
const currentEntry = () => (history.state as { spare?: number } | null)?.spare ?? 0;
let entry = currentEntry();

window.addEventListener('popstate', () => {
  const wentBack = currentEntry() < entry;
  entry = currentEntry();
  if (!wentBack) return;
  const handler = handlers.at(-1);
  // The entries are reused, because Chrome skips any that a page adds in answer to Back.
  history.go(handler ? SPARE_ENTRIES - entry : -1);
  handler?.();
});

/**
 * Takes over the back button until the returned function is called. The newest handler wins, but a
 * fallback waits behind all the others.
 */
export function onBackButton(handler: () => void, { isFallback = false } = {}): () => void {
  if (entry === 0) while (entry < SPARE_ENTRIES) history.pushState({ spare: ++entry }, '');
  if (isFallback) handlers.unshift(handler);
  else handlers.push(handler);
  return () => void handlers.splice(handlers.indexOf(handler), 1);
}
