import { plainWords } from './fold';

const DECIMAL_MARK = /(?<=\d)[.,](?=\d)/;
const NUMBER = /0*(\d+)(?:\.(\d+))?/g;
const SPACES = / {2,}/g;

/** With its length in front, a number sorts as text in the order of its value. */
function byValue(_number: string, whole: string, fraction = ''): string {
  return ` ${String(whole.length).padStart(3, '0')}${whole}${fraction.replace(/0+$/, '')} `;
}

function sortable(text: string): string {
  const words = text.split(DECIMAL_MARK).map(plainWords).join('.');
  return words.replace(NUMBER, byValue).replace(SPACES, ' ').trim();
}

/**
 * Compared as plain text, these order products word by word, with numbers by value, and then by
 * brand. A line break sorts before a space, and a space before any letter.
 */
export const sortKey = (name: string, brand: string): string =>
  `${sortable(name)}\n${sortable(brand)}`;
