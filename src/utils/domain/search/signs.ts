// The database stores notes with their signs written out, so a change here needs a migration.

const SIGN = /[&+°º№]/;
const EVERY_SIGN = new RegExp(SIGN, 'g');
const ENDS_IN_INITIAL = /(^|\s)\S ?$/;
const ENDS_IN_N = /\bn ?$/i;

function inWords(sign: string, at: number, text: string): string {
  const before = text.slice(Math.max(0, at - 3), at);
  switch (sign) {
    case '&':
      // Nothing matches across a line break. Without one, "hand" would find H&M.
      return ENDS_IN_INITIAL.test(before) ? '\n and ' : ' and ';
    case '+':
      return before.endsWith(' ') ? ' and ' : sign;
    case '№':
      return 'no ';
    default:
      return ENDS_IN_N.test(before) ? 'o ' : sign;
  }
}

export const hasSigns = (text: string): boolean => SIGN.test(text);

/** "Head & Shoulders" is also written "Head and Shoulders", and "N°5" is also "No 5". */
export const signsWrittenOut = (text: string): string => text.replace(EVERY_SIGN, inWords);
