type Unsubscribe = () => void;

export interface System {
  platform: 'ios' | 'android' | 'web';
  appVersion: string;
  /** The user's languages, the preferred one first. */
  languageTags(): string[];
  /** The phone's region, such as IT. */
  country: () => string;
  uses24HourClock: () => boolean;
  isOnline(): Promise<boolean>;
  /** Calls back on each change of connection. */
  onConnectionChange: (listener: (online: boolean) => void) => Unsubscribe;
  /** Calls back when the app returns to the front, or leaves it. */
  onActiveChange: (listener: (active: boolean) => void) => Unsubscribe;
  /** Calls back on an error that nothing else has caught. A fatal one would have closed the app. */
  onUncaughtError: (listener: (event: { error: unknown; isFatal: boolean }) => void) => Unsubscribe;
  /** A light tap that the hand feels. */
  haptic(): void;
  /** The share sheet, or a download in the browser. */
  shareText(title: string, text: string): Promise<void>;
  openUrl(url: string): Promise<void>;
  /** Null in the browser, which lets no page open its settings. */
  settings: { openApp(): Promise<void>; openLanguage(): Promise<void> } | null;
}
