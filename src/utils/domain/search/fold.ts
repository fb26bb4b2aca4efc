// The database stores notes folded, so a change here needs a migration: see docs/search.md.
import deburr from 'lodash/deburr';
import memoize from 'lodash/memoize';
import { keysTyped } from './hangul';

// Letters that people write either way, and signs that Unicode would turn into "tm", "o" or "no".
const VARIANTS: Record<string, string> = {
  ς: 'σ',
  ٱ: 'ا',
  ى: 'ي',
  ی: 'ي',
  ک: 'ك',
  ة: 'ه',
  '™': ' ',
  '℠': ' ',
  º: ' ',
  '№': 'n ',
};
const NOT_ASCII = /[^ -~]/gu;
// The s of "Kiehl's" is not a word of its own.
const POSSESSIVE = /['‘’ʼ´`]s/;
// Accents, Hebrew and Arabic vowel marks, and invisible characters. Other scripts need their marks.
const OPTIONAL =
  /[\u0300-\u036f]|[\u0591-\u05bd\u05bf-\u05c7]|[\u064b-\u065f\u0670]|[\ufe00-\ufe0f]|\u0640|\p{Cf}/gu;
// Unicode counts some apostrophes as letters.
const PUNCTUATION = /[^\p{L}\p{N}\p{M}]|[\u02b0-\u02ff]/gu;
const KATAKANA = /[ァ-ヶ]/g;
const KATAKANA_TO_HIRAGANA = 'あ'.charCodeAt(0) - 'ア'.charCodeAt(0);

/** What stands for a piece of text: letters, nothing, or a space if it parts two words. */
function plainForm(piece: string): string {
  const letters = piece
    .replace(POSSESSIVE, 's')
    .replace(NOT_ASCII, character => VARIANTS[character] ?? character)
    .normalize('NFKD')
    .toLowerCase()
    .replace(OPTIONAL, '')
    .replace(PUNCTUATION, ' ')
    .replace(KATAKANA, kana => String.fromCharCode(kana.charCodeAt(0) + KATAKANA_TO_HIRAGANA));
  return deburr(letters);
}

// A number with its decimals, or one character that needs folding, with any s that ends its word.
const PIECE = /\p{N}+(?:[.,]\p{N}+)?|[^a-z \n](?:s\b)?/gu;
const NUMBER = /^\p{N}/u;
// An emoji or a sign such as ★. The signs listed only decorate the word beside them.
const PICTURE = /^(?![°®©™℠])\p{So}/u;
const SPACE = / /g;

function foldingBy(formOf: (piece: string) => string): (text: string) => string {
  const knownForm = memoize(formOf);
  return text => text.toLowerCase().replace(PIECE, piece => knownForm(piece));
}

/** Text without case, accents, punctuation or emoji, with spaces between its words. */
export const plainWords = foldingBy(plainForm);

/**
 * The same for searching: a number or an emoji is a word of its own, and Korean is spelled key by
 * key. Line breaks stay. The decimal mark is a comma, which a pattern does not read as syntax.
 */
export const foldWords = foldingBy(piece => {
  if (NUMBER.test(piece)) return ` ${piece.split(/[.,]/).map(plainForm).join(',')} `;
  const form = keysTyped(plainForm(piece));
  // A sign that folds to letters, such as ㎖, is found by those.
  return form.startsWith(' ') && PICTURE.test(piece) ? ` ${piece} ` : form;
});

export const withoutSpaces = (words: string): string => words.replace(SPACE, '');

/** Equal for two texts that differ only in case, accents, punctuation and spacing. */
export const fold = (text: string): string => withoutSpaces(foldWords(text));
