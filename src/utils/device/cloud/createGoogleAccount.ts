import { GoogleSignin } from '@react-native-google-signin/google-signin';
import type { DriveAccount } from './driveRequests';
import { CloudError } from './types';

const SCOPE = 'https://www.googleapis.com/auth/drive.appdata';
// Once access is revoked, asking for a token shows Google's consent screen. This is a "no" to it.
const CONSENT_REFUSED = /Failed authentication recovery/;
// An account that was removed from the phone still counts as signed in, but gets no token.
const ACCOUNT_REMOVED = /AccountNotPresent|BadUsername/;

export function createGoogleAccount(): DriveAccount {
  GoogleSignin.configure({ scopes: [SCOPE] });
  const disconnect = async () => void (await GoogleSignin.signOut());
  return {
    isConnected: () => GoogleSignin.hasPreviousSignIn(),
    async connect() {
      await GoogleSignin.hasPlayServices({ showPlayServicesUpdateDialog: true });
      const { data } = await GoogleSignin.signIn();
      // The consent screen lets the user sign in and still leave the Drive box unticked.
      if (data && !data.scopes.includes(SCOPE)) {
        await disconnect();
        throw new CloudError('refused');
      }
    },
    disconnect,
    async token() {
      try {
        return (await GoogleSignin.getTokens()).accessToken;
      } catch (error) {
        if ([CONSENT_REFUSED, ACCOUNT_REMOVED].some(sign => sign.test(String(error))))
          await disconnect();
        throw error;
      }
    },
    forgetToken: async token => void (await GoogleSignin.clearCachedAccessToken(token)),
  };
}
