// A page cannot refuse Back. So the app keeps spare entries in the history, and takes each step back
// among them as a press of the button. With nothing to close, it steps on back and lets her leave.

const SPARE_ENTRIES = 4;

const handlers: (() => void)[] = [];
const currentEntry = () => (history.state as { spare?: number } | null)?.spare ?? 0;
let entry = currentEntry();

function addSpareEntries() {
  while (entry < SPARE_ENTRIES) history.pushState({ spare: ++entry }, '');
}

// Chrome skips entries that a page adds in answer to Back, so they are replaced on the next click.
window.addEventListener('click', addSpareEntries, { capture: true });

window.addEventListener('popstate', () => {
  const wentBack = currentEntry() < entry;
  entry = currentEntry();
  if (!wentBack) return;
  const handler = handlers.at(-1);
  if (!handler) return history.back();
  // They are running out before any click, so the used ones are taken again.
  if (entry <= 1) history.go(SPARE_ENTRIES - entry);
  handler();
});

/**
 * Takes over the back button until the returned function is called. The newest handler wins, but a
 * fallback waits behind all the others.
 */
export function onBackButton(handler: () => void, { isFallback = false } = {}): () => void {
  if (entry === 0) addSpareEntries();
  if (isFallback) handlers.unshift(handler);
  else handlers.push(handler);
  return () => void handlers.splice(handlers.indexOf(handler), 1);
}
