import type * as en from '../en/keptEdits';
import { number } from './number';

export const keptEdits: typeof en.keptEdits = {
  title: 'Modifiche conservate',
  notice: count =>
    count === 1
      ? '1 modifica è stata sostituita da una più recente. L’abbiamo conservata.'
      : `${number(count)} modifiche sono state sostituite da altre più recenti. Le abbiamo conservate.`,
  review: 'Controlla',
  intro:
    'Se ripristini una modifica, torna su tutti i tuoi dispositivi e la versione che sostituisce resta qui. Se la ignori, viene eliminata.',
  editedAt: when => `Modifica del ${when}`,
  deleted: 'Nel frattempo il prodotto è stato eliminato.',
  same: 'Ora il prodotto è uguale.',
  keptPhoto: 'Foto conservata',
  currentPhoto: 'Foto attuale',
  none: 'Niente',
  kept: value => `Conservato: ${value}`,
  now: value => `Ora: ${value}`,
  restore: 'Ripristina',
  restored: 'Ripristino riuscito. Le versioni sostituite restano qui finché non le ignori.',
  range: (from, to, total) => `${number(from)}–${number(to)} di ${number(total)}`,
  previous: 'Precedenti',
  next: 'Successive',
  all: { restore: 'Ripristina tutte', dismiss: 'Ignora tutte' },
  confirmAll: count => ({
    restore: `Le ${number(count)} modifiche conservate sostituiranno le versioni attuali, su tutti i dispositivi che sincronizzi. Se un prodotto ne ha più di una, vale la più recente. Le versioni sostituite restano qui.`,
    dismiss: `Le ${number(count)} modifiche conservate verranno eliminate, con le loro foto. I prodotti attuali restano come sono.`,
  }),
};
