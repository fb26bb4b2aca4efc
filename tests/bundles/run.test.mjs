import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { describe, test } from 'node:test';
import { startPhone } from './support/phone.mjs';
import { doMainJob, openOtherScreens } from './support/tour.mjs';
import { userOf } from './support/user.mjs';

const OTHER_PLATFORMS_MODULE = { ios: 'RNGoogleSignin', android: 'CloudStoreModule' };

for (const platform of ['ios', 'android']) {
  describe(`the ${platform} release bundle`, () => {
    const bundle = readFileSync(`build/${platform}.js`, 'utf8');

    function start(t, code) {
      const phone = startPhone(platform, code);
      t.after(phone.stop);
      return phone;
    }

    function planted(text, replacement) {
      assert.ok(bundle.includes(text), `The bundle no longer holds ${text}`);
      return bundle.replaceAll(text, replacement);
    }

    test('does the main job and opens every other screen', async t => {
      const user = userOf(start(t, bundle));
      await doMainJob(user);
      assert.ok(user.unseenScreens().includes('Paywall'), 'The list of screens was not found');
      await openOtherScreens(user);
      await user.see(platform === 'ios' ? /^Synced/ : /^Sync off/);
      assert.deepEqual(user.unseenScreens(), [], 'Open these in support/tour.mjs');
    });

    test('shows the recovery screen if the database will not open', async t => {
      const phone = start(t, planted('PRAGMA user_version', 'NOT SQL'));
      const user = userOf(phone, /^Reported: /);
      await user.see('Something went wrong');
      await user.tap('Error report');
      await user.see(/\n +at /);
    });

    for (const [fault, text, replacement, problem] of [
      ['a function left out of a library', 'exports.safeParse =', 'exports.gone =', /TypeError/],
      [
        'a module that only the other platform links',
        "'RNGetRandomValues'",
        `'${OTHER_PLATFORMS_MODULE[platform]}'`,
        new RegExp(`has no native ${OTHER_PLATFORMS_MODULE[platform]}`),
      ],
      [
        'an error that the app catches',
        'billing.readTransactions()',
        'billing.gone()',
        /^Reported: .*premium\.verify/,
      ],
    ]) {
      test(`fails with ${fault}`, async t => {
        const user = userOf(start(t, planted(text, replacement)));
        await assert.rejects(doMainJob(user), { message: problem });
      });
    }
  });
}
