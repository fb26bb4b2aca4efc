import pickBy from 'lodash/pickBy';
import without from 'lodash/without';
import type { Draft, DraftFields } from './draft';
import { fieldsAtStake } from './draft';
import type { Product } from './product';

/** What she can ask to have carried from one product to another. It has no empty members. */
export type Opinion = Partial<Pick<DraftFields, 'rating' | 'note' | 'photo'>>;

type Source = Pick<DraftFields, 'status' | 'rating' | 'note' | 'photo'>;

/** What `source` has to give. A product that has a photo keeps it. */
export function opinionFor(target: Pick<DraftFields, 'photo'>, source: Source): Opinion {
  return pickBy({
    // A draft for To try remembers stars that it does not show.
    rating: source.status === 'reviewed' ? source.rating : null,
    note: source.note.trim(),
    photo: target.photo ? null : source.photo,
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

const asParagraphs = (text: string) => `\n\n${text}\n\n`;

/** The added text goes on top, where it is seen first, unless it is there word for word. */
function withAdded(note: string, added: string): string {
  return asParagraphs(note).includes(asParagraphs(added)) ? note : `${added}\n\n${note}`.trim();
}

export function withOpinion(fields: DraftFields, { rating, note, photo }: Opinion): DraftFields {
  return {
    ...fields,
    ...(rating && { status: 'reviewed', rating }),
    ...(note && { note: withAdded(fields.note, note) }),
    ...(photo && { photo }),
  };
}
