import assert from 'node:assert/strict';
import { statSync } from 'node:fs';
import { test } from 'node:test';

/** Loose on purpose: it is there to catch a library bundled by mistake. */
const BUDGET = 5_500_000;

for (const platform of ['ios', 'android']) {
  test(`the ${platform} bytecode is within its budget`, () => {
    const { size } = statSync(`build/${platform}.hbc`);
    assert.ok(size <= BUDGET, `${size} bytes`);
  });
}
