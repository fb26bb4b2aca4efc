import type { ErrorLike } from '@/utils/domain/failure';
import { causeChain, textOf } from '@/utils/domain/failure';

const MOST_FRAMES = 8;

const IDENTIFIER = /^[\w.:-]{1,60}$/;
const FRAME = /^\s+at .*(:\d+:\d+|native|<anonymous>)\)?$|^[\w$.<>/*]*@\S+:\d+:\d+$/;

// op-sqlite and the file libraries often give no code, only one of these inside a message.
const KNOWN_PHRASE =
  /\b(SQLITE_[A-Z_]+|ENOSPC|ENOENT|EACCES|EPERM|EIO)\b|disk I\/O error|database or disk is full|disk image is malformed|file is not a database|database is locked|unable to open database file|constraint failed|no such (table|column)|Network request failed/;

function identifier(value: unknown): string | undefined {
  const text = typeof value === 'string' || typeof value === 'number' ? String(value) : '';
  return IDENTIFIER.test(text) ? text : undefined;
}

function framesOf({ stack, message }: ErrorLike): string[] {
  if (typeof stack !== 'string') return [];
  // A stack starts with the message, whose lines could look like frames.
  return stack
    .replace(String(message), '')
    .split('\n')
    .filter(line => FRAME.test(line))
    .slice(0, MOST_FRAMES)
    .map(line => `  ${line.trim()}`);
}

function linesOf(error: ErrorLike): string[] {
  const code = identifier(error.code) ?? KNOWN_PHRASE.exec(textOf(error))?.[0];
  // Only a real error's name is kept. A thrown product has a name too, which must stay private.
  const kind = (error.message !== undefined && identifier(error.name)) || 'Error';
  return [code ? `${kind} (${code})` : kind, ...framesOf(error)];
}

/** The kind, code and stack of an error and of its causes, with nothing that a user typed. */
export function describeError(error: unknown): string {
  return causeChain(error)
    .map(each => linesOf(each).join('\n'))
    .join('\nCaused by ');
}
