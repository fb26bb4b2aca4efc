import type * as en from '../en/replacedVersions';
import { common } from './core';
import { number } from './number';

export const replacedVersions: typeof en.replacedVersions = {
  notice: count => `${common.products(count)} ${count === 1 ? 'ha' : 'hanno'} più di una versione.`,
  review: 'Controlla',
  title: 'Scegli una versione',
  states: { current: 'Attuale', replaced: 'Sostituita', deleted: 'Eliminato' },
  photo: 'Foto',
  noPhoto: 'Nessuna foto',
  photoNotHere: 'La foto non è su questo dispositivo',
  none: 'Niente',
  choose: 'Tieni questa versione',
  leaveDeleted: 'Lascia eliminato',
  chosen: name => `Versione scelta per «${name}»`,
  chosenForAll: count => `${number(count)} versioni scelte`,
  range: (from, to, total) => `${number(from)}–${number(to)} di ${number(total)}`,
  previous: 'Precedenti',
  next: 'Successivi',
  all: { current: 'Tieni le attuali', replaced: 'Tieni le sostituite' },
  confirmAll: count => ({
    current: `Lasciare ${common.products(count)} come sono ora? Le altre versioni saranno eliminate.`,
    replaced: `Recuperare l’ultima versione sostituita di ${common.products(count)}? Le altre versioni saranno eliminate.`,
  }),
};
