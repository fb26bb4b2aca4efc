import NetInfo from '@react-native-community/netinfo';
import { Linking, Platform, Share } from 'react-native';
import { trigger } from 'react-native-haptic-feedback';
import { openAppLanguageSettings } from 'react-native-localize';
import { common } from './common';
import type { System } from './types';

const ANDROID_13 = 33;

export function createSystem(): System {
  // Left on, NetInfo tests the connection by calling a Google address.
  NetInfo.configure({ reachabilityShouldRun: () => false });
  return {
    ...common,
    platform: Platform.OS === 'ios' ? 'ios' : 'android',
    isOnline: async () => (await NetInfo.fetch()).isConnected !== false,
    onConnectionChange: listener =>
      NetInfo.addEventListener(state => listener(state.isConnected !== false)),
    onUncaughtError(listener) {
      const report = ErrorUtils.getGlobalHandler();
      ErrorUtils.setGlobalHandler((error, isFatal) => {
        // React Native closes the app on a fatal error. The recovery screen shows instead.
        report(error, false);
        listener({ error, isFatal: !!isFatal });
      });
      return () => ErrorUtils.setGlobalHandler(report);
    },
    haptic: () => trigger('impactMedium'),
    shareText: async (title, message) => void (await Share.share({ title, message })),
    settings: {
      openApp: () => Linking.openSettings(),
      openLanguage: () =>
        Platform.OS === 'android' && Platform.Version >= ANDROID_13
          ? openAppLanguageSettings()
          : Linking.openSettings(),
    },
  };
}
