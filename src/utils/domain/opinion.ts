import compact from 'lodash/compact';
import pickBy from 'lodash/pickBy';
import uniq from 'lodash/uniq';
import without from 'lodash/without';
import type { Draft, DraftFields } from './draft';
import { fieldsAtStake } from './draft';
import type { Product } from './product';

/** What she can ask to have carried from one product to another. It has no empty members. */
export type Opinion = Partial<Pick<DraftFields, 'rating' | 'note' | 'photo'>>;

/** What a draft has to give to the saved product that has its barcode. That keeps its own photo. */
export function opinionFor(owner: Product, draft: DraftFields): Opinion {
  return pickBy({
    // A draft for To try remembers stars that it does not show.
    rating: draft.status === 'reviewed' ? draft.rating : null,
    note: draft.note.trim(),
    photo: owner.photo ? null : draft.photo,
  });
}

export const fieldsIn = (opinion: Opinion): (keyof Opinion)[] =>
  Object.keys(opinion) as (keyof Opinion)[];

/**
 * What opening `owner`, which has the draft's barcode, would carry over from the draft, and what
 * would go. An edit of another product does neither, since it stays a draft.
 */
export function handoverTo(
  owner: Product,
  draft: Draft,
): Record<'carried' | 'lost', (keyof DraftFields)[]> {
  if (draft.base) return { carried: [], lost: [] };
  const carried = fieldsIn(opinionFor(owner, draft.fields));
  return { carried, lost: without(fieldsAtStake(draft, false), ...carried, 'barcode') };
}

/** What a copy can take from its original. It fills only what she has left empty, and can see. */
export function sameOpinionFor(copy: DraftFields, original: Product): Opinion {
  return pickBy({
    rating: copy.status === 'reviewed' && copy.rating === null ? original.rating : null,
    note: copy.note.trim() === '' ? original.note : '',
  });
}

/** The added note goes on top, where it is seen first. */
export function withOpinion(fields: DraftFields, { rating, note, photo }: Opinion): DraftFields {
  return {
    ...fields,
    ...(rating && { status: 'reviewed', rating }),
    ...(note && { note: uniq(compact([note, fields.note.trim()])).join('\n\n') }),
    ...(photo && { photo }),
  };
}
