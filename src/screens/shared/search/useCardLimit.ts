import { useState } from 'react';

// It fills one, two or three columns.
const MORE_CARDS = 24;

/** How many cards of a group to show, and a way to show more. Another query starts again. */
export function useCardLimit(
  query: string,
  atFirst: number,
): [limit: number, showMore: () => void] {
  const [asked, setAsked] = useState({ query, limit: atFirst });
  const limit = asked.query === query ? asked.limit : atFirst;
  return [limit, () => setAsked({ query, limit: limit + MORE_CARDS })];
}
