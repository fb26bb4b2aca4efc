const KEEP_MS = 5000;

/** react-native-web's announceForAccessibility does nothing, so this uses the page's live region. */
export function announce(message: string): void {
  const line = document.createElement('div');
  line.textContent = message;
  document.getElementById('announcements')?.append(line);
  setTimeout(() => line.remove(), KEEP_MS);
}
