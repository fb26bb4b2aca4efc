export const more = {
  data: 'Data',
  preferences: 'Preferences',
  language: 'Language',
  languageValue: 'English, following the system',
  browserLanguage:
    'Beauty Log follows your browser’s language. Change it in the browser’s settings.',
  about: 'About',
  privacy: 'Privacy',
  version: 'Version',
};

export const privacy = {
  everywhere:
    'Beauty Log has no account, no ads and no analytics of its own. The developer never sees your products. Barcodes are looked up in your collection only, and photos are saved without their location. The error report stays on this device unless you share it.',
  ios: 'Your products and photos are kept on this device, in its backups and in your own iCloud Drive. Purchases are handled by Apple.',
  android:
    'Your products and photos are kept on this device and, once you connect it, in a private folder of your own Google Drive. Signing in to Google shares your email address and basic profile with the app, which does not use them or send them anywhere. Products and photos are left out of Android’s cloud backup, but can move with a direct transfer to a new phone. Purchases are handled by Google Play. Barcodes are read on the device by Google’s ML Kit: pictures and numbers stay here. The app is set to block ML Kit’s usage reports, but Google Play services may send Google diagnostics of its own.',
  web: 'Your products and photos are kept in this browser, and clearing the site’s data deletes them. Buying here charges nothing and contacts no one.',
};
