import compact from 'lodash/compact';
import { newDraft, unsavedFields } from '@/utils/domain/draft';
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

/** Names what discarding a draft would lose: its changes to a saved product, or else all of it. */
export function draftLosses(draft: KeptDraft, isSaved: boolean, t: Strings): string | undefined {
  const { initial } = isSaved ? draft : newDraft(draft.id, draft.fields.status);
  const fields = unsavedFields({ ...draft, initial }).map(field => t.drafts.fields[field]);
  return fields.length > 0 ? t.drafts.losses(fields) : undefined;
}
