// Unicode's final consonants from U+11A8, and its vowels from U+1161, as the keys that type them.
const FINALS =
  'ㄱ ㄲ ㄱㅅ ㄴ ㄴㅈ ㄴㅎ ㄷ ㄹ ㄹㄱ ㄹㅁ ㄹㅂ ㄹㅅ ㄹㅌ ㄹㅍ ㄹㅎ ㅁ ㅂ ㅂㅅ ㅅ ㅆ ㅇ ㅈ ㅊ ㅋ ㅌ ㅍ ㅎ';
const VOWELS = 'ㅏ ㅐ ㅑ ㅒ ㅓ ㅔ ㅕ ㅖ ㅗ ㅗㅏ ㅗㅐ ㅗㅣ ㅛ ㅜ ㅜㅓ ㅜㅔ ㅜㅣ ㅠ ㅡ ㅡㅣ ㅣ';

const keysFrom = (first: number, keys: string) =>
  keys
    .normalize('NFKD')
    .split(' ')
    .map((typed, place) => [String.fromCharCode(first + place), typed] as const);

const KEYS = new Map([...keysFrom(0x11a8, FINALS), ...keysFrom(0x1161, VOWELS)]);

/**
 * Spells decomposed Korean key by key. A keyboard shows 톨 on the way to 토리, because it cannot
 * know yet that the last consonant starts the next syllable.
 */
export function keysTyped(text: string): string {
  return Array.from(text, letter => KEYS.get(letter) ?? letter).join('');
}
