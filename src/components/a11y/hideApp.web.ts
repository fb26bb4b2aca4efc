/** Hides the screens from screen readers while a dialog is over them. Returns a way to undo that. */
export function hideApp(): () => void {
  const root = document.getElementById('root')!;
  root.ariaHidden = 'true';
  return () => (root.ariaHidden = null);
}
