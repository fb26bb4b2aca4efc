import compact from 'lodash/compact';
import type { DraftFields } from '@/utils/domain/draft';
import { fieldsAtStake } from '@/utils/domain/draft';
import type { KeptDraft } from '@/utils/domain/keptDraft';
import { shortName } from '@/utils/i18n/shortName';
import type { Strings } from '@/utils/i18n/strings';

/** Tells a draft from the others, by its name or else by whatever it has. */
export function draftTitle({ fields, startedAt }: KeptDraft, t: Strings): string {
  const name = shortName(fields.name);
  if (name) return t.drafts.named(name);
  const [clue] = compact([fields.brand, fields.note, fields.barcode].map(shortName));
  return t.drafts.unnamed(compact([clue, startedAt > 0 && t.format.dateTime(startedAt)]));
}

export const fieldNames = (fields: (keyof DraftFields)[], t: Strings): string[] =>
  fields.map(field => t.drafts.fields[field]);

/** Names what discarding a draft would lose. */
export function draftLosses(
  draft: KeptDraft,
  isEdit: boolean,
  t: Strings,
  say = t.drafts.losses,
): string | undefined {
  const fields = fieldNames(fieldsAtStake(draft, isEdit), t);
  return fields.length > 0 ? say(fields) : undefined;
}
