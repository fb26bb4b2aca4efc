/** What the user is told of an error. Free space is blamed only when it is the cause. */
export type Failure = 'noSpace' | 'unexpected';

// As POSIX, SQLite, browsers and iOS say it. iOS gives its text in the user's language, so its code counts.
const NO_SPACE =
  /ENOSPC|No space left on device|SQLITE_FULL|database or disk is full|QuotaExceededError|NSCOCOAERRORDOMAIN\W*(Code=)?640\b|NSPOSIXERRORDOMAIN\W*(Code=)?28\b/i;

const MOST_CAUSES = 5;

export interface ErrorLike {
  name?: unknown;
  code?: unknown;
  message?: unknown;
  stack?: unknown;
  cause?: unknown;
}

/** An error, its cause, that one's cause and so on. Anything can be thrown. */
export function causeChain(error: unknown): ErrorLike[] {
  const chain = [Object(error) as ErrorLike];
  while (chain.at(-1)!.cause && chain.length < MOST_CAUSES) {
    chain.push(Object(chain.at(-1)!.cause) as ErrorLike);
  }
  return chain;
}

export const textOf = ({ name, code, message }: ErrorLike): string =>
  [name, code, message].join(' ');

export function failureOf(error: unknown): Failure {
  return causeChain(error).some(each => NO_SPACE.test(textOf(each))) ? 'noSpace' : 'unexpected';
}
