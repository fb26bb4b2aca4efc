// Follows the library's Android module.
import type * as Library from '@react-native-google-signin/google-signin';

const atStart = () => ({
  /** What the user does on Google's consent screen. */
  answer: 'allow' as 'allow' | 'untick' | 'cancel',
  /** The scopes of the signed-in account. */
  granted: null as string[] | null,
  isRevoked: false,
  /** Removed in the phone's settings, which the sign-in library does not notice. */
  isRemoved: false,
  hasNetwork: true,
  /** What the next `getTokens` waits for, such as the user's answer to the consent screen. */
  tokenWaitsFor: null as Promise<unknown> | null,
  clearing: 'works' as 'works' | 'rejects' | 'hangs',
  hasPlayServices: true,
  /** What Google would issue now. Play services hands out its cached one until that is cleared. */
  freshToken: 'demo',
  cachedToken: null as string | null,
});

export const google = atStart();
let wanted: string[] = [];
let tokenCalls = 0;

beforeEach(() => void Object.assign(google, atStart()));

const failure = (code: string, message: string) => Object.assign(new Error(message), { code });

export const GoogleSignin: Omit<
  typeof Library.GoogleSignin,
  'addScopes' | 'signInSilently' | 'revokeAccess' | 'getCurrentUser'
> = {
  configure: options => void (wanted = options?.scopes ?? []),
  async hasPlayServices() {
    if (google.hasPlayServices) return true;
    throw failure('PLAY_SERVICES_NOT_AVAILABLE', 'Play services not available');
  },
  async signIn() {
    if (google.answer === 'cancel') return { type: 'cancelled', data: null };
    google.isRemoved = false;
    google.granted = ['email', ...(google.answer === 'allow' ? wanted : [])];
    return { type: 'success', data: { scopes: google.granted } as Library.User };
  },
  signOut: async () => (google.granted = null),
  hasPreviousSignIn: () => google.granted !== null,
  async getTokens() {
    if (!google.granted) throw failure('getTokens', 'getTokens requires a user to be signed in');
    const call = ++tokenCalls;
    const { tokenWaitsFor } = google;
    google.tokenWaitsFor = null;
    await tokenWaitsFor;
    if (call !== tokenCalls) throw failure('ASYNC_OP_IN_PROGRESS', 'Previous promise overwritten');
    if (google.isRemoved) throw failure('getTokens', 'AccountNotPresent');
    if (google.isRevoked && google.answer === 'cancel') {
      throw failure('getTokens', 'Failed authentication recovery attempt, probably user-rejected.');
    }
    if (!google.cachedToken && !google.hasNetwork) throw failure('getTokens', 'NetworkError');
    return { idToken: '', accessToken: (google.cachedToken ??= google.freshToken) };
  },
  async clearCachedAccessToken(token) {
    if (google.clearing === 'rejects') throw failure('clearCachedAccessToken', 'NetworkError');
    if (google.clearing === 'hangs') await new Promise(() => {});
    if (google.cachedToken === token) google.cachedToken = null;
    return null;
  },
};
