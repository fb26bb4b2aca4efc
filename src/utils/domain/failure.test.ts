import { failureOf } from './failure';

const coded = (message, code) => Object.assign(new Error(message), { code });

test.each([
  new Error('[op-sqlite] statement execution error: database or disk is full'),
  coded('write failed: ENOSPC (No space left on device)', 'EUNSPECIFIED'),
  coded('Spazio insufficiente.', 'NSCocoaErrorDomain:640'),
  new DOMException('The operation failed', 'QuotaExceededError'),
  new Error('Could not zip', { cause: coded('Failed', 'ENOSPC') }),
])('free space is the cause of %s', error => expect(failureOf(error)).toBe('noSpace'));

test.each([
  new TypeError('undefined is not a function'),
  new Error('[op-sqlite] statement execution error: disk I/O error'),
  coded('No such file.', 'NSCocoaErrorDomain:260'),
  new Error('Drive said storageQuotaExceeded'),
  undefined,
])('free space is not blamed for %s', error => expect(failureOf(error)).toBe('unexpected'));
