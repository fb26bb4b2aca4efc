// The -es needs its consonant, or "notes" would find "not".
const ENDINGS = [
  [/(?<=[a-z]{3})s$/, ''],
  [/(?<=[a-z](?:[sxz]|[cs]h))es$/, ''],
  [/(?<=[a-z]{2})ies$/, 'y'],
  [/(?<=[a-z]{2})y$/, 'ies'],
] as const;

/** What a typed word's English singular may be, or its plural if that does not start with it. */
export const singularsOrPlurals = ([word = '']: readonly string[]): string[] =>
  ENDINGS.flatMap(([ending, other]) => (ending.test(word) ? word.replace(ending, other) : []));
