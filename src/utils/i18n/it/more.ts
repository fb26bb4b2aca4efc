import type * as en from '../en/more';

export const more: typeof en.more = {
  data: 'Dati',
  preferences: 'Preferenze',
  language: 'Lingua',
  languageValue: 'Italiano, come il sistema',
  browserLanguage: 'Beauty Log segue la lingua del browser. Puoi cambiarla nelle sue impostazioni.',
  about: 'Informazioni',
  privacy: 'Privacy',
  version: 'Versione',
};

export const privacy: typeof en.privacy = {
  everywhere:
    'Beauty Log non ha account, pubblicità né statistiche d’uso proprie. Lo sviluppatore non vede mai i tuoi prodotti. I codici a barre vengono cercati solo nella tua collezione e le foto sono salvate senza la posizione. Il rapporto errori resta su questo dispositivo, a meno che tu non lo condivida.',
  ios: 'Prodotti e foto restano su questo dispositivo, nei suoi backup e nel tuo iCloud Drive. Gli acquisti sono gestiti da Apple.',
  android:
    'Prodotti e foto restano su questo dispositivo e, se lo colleghi, in una cartella privata del tuo Google Drive. L’accesso a Google condivide con l’app il tuo indirizzo email e il profilo di base, che l’app non usa né invia ad altri. Prodotti e foto sono esclusi dal backup su cloud di Android, ma possono passare a un nuovo telefono con un trasferimento diretto. Gli acquisti sono gestiti da Google Play. I codici a barre sono letti sul dispositivo da ML Kit di Google: immagini e numeri restano qui. L’app è impostata per bloccare i rapporti d’uso di ML Kit, ma Google Play Services può inviare a Google i propri dati diagnostici.',
  web: 'Prodotti e foto restano in questo browser e vengono eliminati se cancelli i dati del sito. Qui gli acquisti non addebitano nulla e non contattano nessuno.',
};
