// What the native modules answer. One that is not listed has only methods that do nothing.
import { randomBytes } from 'node:crypto';
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';
import { JPEG, PHOTO } from './nitro.mjs';
import { standIn } from './standIn.mjs';
import { createCloudStore, createZipArchive } from './storage.mjs';
import { WINDOW } from './views.mjs';

const { version } = JSON.parse(readFileSync('node_modules/react-native/package.json', 'utf8'));
const [major, minor, patch] = version.split('.').map(Number);

const withConstants = (constants, methods) =>
  standIn({ getConstants: () => constants, ...methods });

const lineOf = ({ methodName, file, lineNumber }) => `  at ${methodName} (${file}:${lineNumber})`;

/** Libraries put their JSI objects into the runtime when asked to install themselves. */
function installers(global, { sqlite, nitro }) {
  const installing = (name, proxy, result) => () => ((global[name] = proxy), result);
  const serializable = () => ({});
  // There is no UI runtime, so no worklet runs there and shared values keep their first value.
  const worklets = new Proxy(standIn({ createSynchronizable: () => standIn() }), {
    get: (target, name) =>
      /^create(Serializable|Shareable)/.test(name) ? serializable : target[name],
  });
  return {
    OPSQLite: withConstants({}, { install: installing('__OPSQLiteProxy', sqlite, true) }),
    NitroModules: { install: installing('NitroModulesProxy', nitro) },
    WorkletsModule: standIn({
      installTurboModule: installing('__workletsModuleProxy', worklets, true),
    }),
    ReanimatedModule: {
      installTurboModule: installing('__reanimatedModuleProxy', standIn(), true),
    },
  };
}

export function createNativeModules({ platform, global, container, later, fail, ...parts }) {
  const emit = (...event) => later(() => global.__rctDeviceEventEmitter.emit(...event));
  const animations = standIn({
    startAnimatingNode: (_id, _node, { toValue }, done) =>
      later(() => done({ finished: true, value: toValue })),
  });
  return {
    ...installers(global, parts),
    NativeDOMCxx: parts.dom,
    NativeMicrotasksCxx: { queueMicrotask },
    NativeIdleCallbacksCxx: standIn({ requestIdleCallback: later }),
    NativePerformanceCxx: standIn({ now: () => performance.now(), timeOrigin: () => 0 }),
    // With no native value, each flag keeps its default.
    NativeReactNativeFeatureFlagsCxx: {},
    NativeAnimatedModule: animations,
    NativeAnimatedTurboModule: animations,
    ExceptionsManager: standIn({
      reportException: ({ message, stack }) => fail([message, ...stack.map(lineOf)].join('\n')),
    }),
    PlatformConstants: withConstants({
      osVersion: '18.0',
      Version: 31,
      interfaceIdiom: 'phone',
      reactNativeVersion: { major, minor, patch },
    }),
    DeviceInfo: withConstants({ Dimensions: { window: WINDOW, screen: WINDOW } }),
    SourceCode: withConstants({ scriptURL: `file:///${platform}.js` }),
    AppState: withConstants({ initialAppState: 'active' }),
    Appearance: standIn({ getColorScheme: () => 'light' }),
    I18nManager: withConstants({ isRTL: false }),
    StatusBarManager: withConstants({ HEIGHT: 47 }),
    BlobModule: withConstants({}),
    LinkingManager: standIn({ getInitialURL: async () => null }),
    IntentAndroid: standIn({ getInitialURL: async () => null }),
    ImageLoader: standIn({
      getSize: async () => (platform === 'ios' ? [PHOTO.width, PHOTO.height] : PHOTO),
    }),

    RNShare: withConstants({}),
    ReactNativeFs: parts.fileSystem,
    RNGetRandomValues: { getRandomBase64: length => randomBytes(length).toString('base64') },
    RNLocalize: standIn({
      getLocales: () => [{ languageTag: 'en-GB', languageCode: 'en' }],
      getCountry: () => 'GB',
      uses24HourClock: () => true,
    }),
    RNCNetInfo: standIn({ getCurrentState: async () => ({ type: 'wifi', isConnected: true }) }),
    RNCSafeAreaContext: withConstants({
      initialWindowMetrics: {
        frame: { x: 0, y: 0, ...WINDOW },
        insets: { top: 47, right: 0, bottom: 34, left: 0 },
      },
    }),
    ImagePicker: standIn({
      launchImageLibrary(_, done) {
        const path = join(container, 'caches', 'picked.jpg');
        writeFileSync(path, JPEG);
        done({ assets: [{ uri: pathToFileURL(path).href, ...PHOTO }] });
      },
    }),
    RNZipArchive: createZipArchive(),
    CloudStoreModule: createCloudStore(container, emit),
    // Signed in, Android would go to the network, and there is none here.
    RNGoogleSignin: withConstants(
      {},
      { configure: async () => {}, hasPreviousSignIn: () => false },
    ),
  };
}
