// Starts a release bundle in a context that holds only the language and what a phone's host adds.
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { after } from 'node:test';
import { createContext, runInContext } from 'node:vm';
import { createCamera } from './camera.mjs';
import { createNativeModules } from './nativeModules.mjs';
import { createNitroObjects } from './nitro.mjs';
import { providedOn } from './provided.mjs';
import { standIn } from './standIn.mjs';
import { createFileSystem, createSqliteProxy } from './storage.mjs';
import { createTimers } from './timers.mjs';
import { createViews } from './views.mjs';

const APP_NAME = JSON.parse(readFileSync('app.json', 'utf8')).name;
const ERROR_LEVEL = 3;

/** React Native and Reanimated look for these with `TurboModuleRegistry.get`, and do without them. */
const OPTIONAL_MODULES = {
  ios: [
    'AccessibilityInfo',
    'FrameRateLogger',
    'IntentAndroid',
    'NativeAnimatedModule',
    'SoundManager',
  ],
  android: [
    'AccessibilityManager',
    'FrameRateLogger',
    'KeyboardObserver',
    'LinkingManager',
    'RNEdgeToEdge',
  ],
};

const containers = mkdtempSync(join(tmpdir(), 'beauty-log-'));
after(() => rmSync(containers, { recursive: true }));

const REMOVE_WHAT_HERMES_LACKS = `
  delete globalThis.console;
  delete globalThis.WebAssembly;
  delete Intl.PluralRules;
  delete Intl.RelativeTimeFormat;
  delete Array.prototype.toSorted;
`;

/** `problems` collects whatever went wrong, whether or not the app carried on. */
export function startPhone(platform, bundle) {
  const problems = [];
  const fail = problem => void problems.push(problem);
  const timers = createTimers(fail);
  const camera = createCamera();
  const views = createViews(timers.later, { PreviewView: camera.preview });
  const container = mkdtempSync(join(containers, platform));

  function lookUp(objects, name) {
    if (providedOn(platform).includes(name)) return (objects[name] ??= standIn());
    if (!OPTIONAL_MODULES[platform].includes(name)) fail(`${platform} has no native ${name}`);
    return null;
  }

  // A release logs nothing that the app's reporter catches. It writes it to this file.
  const fileSystem = createFileSystem(container);
  const { writeFile } = fileSystem;
  fileSystem.writeFile = (path, contents) => {
    if (path.endsWith('/errors.json')) fail(`Reported: ${Buffer.from(contents, 'base64')}`);
    return writeFile(path, contents);
  };

  const global = createContext({
    ...timers.globals,
    RN$Bridgeless: true,
    RN$registerCallableModule() {},
    HermesInternal: { hasPromise: () => true },
    TextEncoder,
    nativeLoggingHook: (message, level) => level >= ERROR_LEVEL && fail(message),
    nativeFabricUIManager: views.uiManager,
    nativeModuleProxy: new Proxy({}, { get: (_, name) => lookUp(modules, name) }),
    __nativeComponentRegistry__hasComponent: () => true,
  });
  const nitroObjects = createNitroObjects(platform, camera);
  const modules = createNativeModules({
    platform,
    global,
    container,
    later: timers.later,
    fail,
    fileSystem,
    dom: views.dom,
    sqlite: createSqliteProxy(),
    nitro: standIn({ createHybridObject: name => lookUp(nitroObjects, name) }),
  });

  timers.later(() => {
    runInContext(REMOVE_WHAT_HERMES_LACKS, global);
    runInContext(bundle, global, { filename: `build/${platform}.js` });
    global.RN$AppRegistry.runApplication(APP_NAME, { rootTag: 1, initialProps: {}, fabric: true });
  });

  return { views, camera, problems, stop: timers.stop };
}
