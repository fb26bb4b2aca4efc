import assert from 'node:assert/strict';
import { basename } from 'node:path';
import { parse } from 'plist';
import xcode from 'xcode';
import {
  assertSameItems,
  check,
  exists,
  filesIn,
  librariesOn,
  pathOf,
  read,
  readJson,
  readXml,
} from './support/project.mjs';

const PROJECT = 'ios/BeautyLog.xcodeproj/project.pbxproj';
const SCHEME = 'ios/BeautyLog.xcodeproj/xcshareddata/xcschemes/BeautyLog.xcscheme';
const INFO = 'ios/BeautyLog/Info.plist';
const ENTITLEMENTS = 'ios/BeautyLog/BeautyLog.entitlements';
const PRIVACY = 'ios/BeautyLog/PrivacyInfo.xcprivacy';
const SCENE = 'ios/BeautyLog/SceneDelegate.swift';
const prompts = language => `ios/BeautyLog/${language}.lproj/InfoPlist.strings`;

const readPlist = (...path) => parse(read(...path));
const unquote = value => String(value).replace(/^"|"$/g, '');
const addKey = (key, value) => ['<dict>', `<dict><key>${key}</key>${value}`];

function openProject() {
  const { objects, rootObject } = xcode.project(pathOf(PROJECT)).parseSync().hash.project;
  const byId = Object.assign({}, ...Object.values(objects));
  const resolve = references => references.map(({ value }) => byId[value]);
  const project = byId[rootObject];
  const [target] = resolve(project.targets);
  return {
    byId,
    regions: project.knownRegions,
    configurations: resolve(byId[target.buildConfigurationList].buildConfigurations),
    /** The files of one build phase, relative to ios/. */
    filesOf: phase =>
      resolve(resolve(target.buildPhases).find(({ isa }) => isa === phase).files)
        .map(({ fileRef }) => byId[fileRef])
        .flatMap(file => (file.children ? resolve(file.children) : [file]))
        .map(({ path }) => unquote(path)),
  };
}

check(
  'the project and scheme point only at what exists',
  [
    [PROJECT, /^.*\/\* it \*\/ = .*\n/m, ''],
    [PROJECT, '../assets/fonts/Playfair', 'fonts/Playfair'],
    [SCHEME, '13B07F86', '00000000'],
  ],
  () => {
    const { byId, filesOf } = openProject();
    for (const id of (read(PROJECT) + read(SCHEME)).match(/\b[0-9A-F]{24}\b/g)) {
      assert.ok(byId[id], id);
    }
    for (const path of ['PBXSourcesBuildPhase', 'PBXResourcesBuildPhase'].flatMap(filesOf)) {
      assert.ok(exists('ios', path), path);
    }
    assert.ok(readXml(SCHEME).LaunchAction);
  },
);

check(
  'every source and resource is built into the app',
  [[PROJECT, /^.*PrivacyInfo.xcprivacy in Resources \*\/,\n/m, '']],
  () => {
    const built = ['PBXSourcesBuildPhase', 'PBXResourcesBuildPhase'].flatMap(openProject().filesOf);
    const wanted = filesIn('ios/BeautyLog').filter(path =>
      /\.(swift|storyboard|strings|xcprivacy)$/.test(path),
    );
    for (const path of [...wanted, 'Images.xcassets']) {
      assert.ok(built.includes(`BeautyLog/${path}`), path);
    }
  },
);

check(
  'name, id and version agree with the rest of the project',
  [
    ['package.json', /"version": ".*"/, '"version": "99.0.0"'],
    ['app.json', '"BeautyLog"', '"Other"'],
    [PROJECT, /CODE_SIGN_ENTITLEMENTS.*/, ''],
  ],
  () => {
    const { name, displayName } = readJson('app.json');
    assert.equal(readPlist(INFO).CFBundleDisplayName, displayName);
    assert.ok(read(SCENE).includes(`withModuleName: "${name}"`));
    for (const { buildSettings } of openProject().configurations) {
      assert.equal(unquote(buildSettings.PRODUCT_BUNDLE_IDENTIFIER), 'app.beautylog');
      assert.equal(buildSettings.MARKETING_VERSION, readJson('package.json').version);
      assert.equal(`ios/${buildSettings.INFOPLIST_FILE}`, INFO);
      assert.equal(`ios/${buildSettings.CODE_SIGN_ENTITLEMENTS}`, ENTITLEMENTS);
    }
  },
);

check(
  'the deployment target suits every pod',
  [
    ['ios/Podfile', /platform :ios, '.*'/, "platform :ios, '15.1'"],
    [PROJECT, /(IPHONEOS_DEPLOYMENT_TARGET =) .*/, '$1 15.1;'],
  ],
  () => {
    const minimumIn = file => Number(read(file).match(/:ios(?:,| =>) ['"]([\d.]+)/)?.[1] ?? 0);
    const target = minimumIn('ios/Podfile');
    for (const { name, platforms } of librariesOn('ios')) {
      assert.ok(minimumIn(platforms.ios.podspecPath) <= target, name);
    }
    for (const { buildSettings } of openProject().configurations) {
      assert.equal(Number(buildSettings.IPHONEOS_DEPLOYMENT_TARGET), target);
    }
  },
);

check(
  'it asks for the camera and photos only, in both languages',
  [
    [INFO, ...addKey('NSLocationWhenInUseUsageDescription', '<string></string>')],
    [prompts('it'), /^"NSCamera.*\n/m, ''],
    [prompts('it'), /;$/m, ''],
    [INFO, '<string>it</string>', ''],
  ],
  () => {
    const keys = ['NSCameraUsageDescription', 'NSPhotoLibraryUsageDescription'];
    const info = readPlist(INFO);
    const asked = Object.keys(info).filter(key => key.endsWith('UsageDescription'));
    assertSameItems(asked, keys);
    assertSameItems(info.CFBundleLocalizations, ['en', 'it']);
    assert.ok(openProject().regions.includes('it'));
    const [en, it] = ['en', 'it'].map(language => {
      const lines = [...read(prompts(language)).matchAll(/^"(\w+)" = "([^"]+)";$/gm)];
      return Object.fromEntries(lines.map(([, key, text]) => [key, text]));
    });
    assertSameItems(Object.keys(it), keys);
    for (const key of keys) {
      assert.equal(en[key], info[key]);
      assert.notEqual(it[key], en[key]);
    }
  },
);

check(
  'Files shows the backups, and not the iCloud container',
  [
    [INFO, /(UIFileSharingEnabled<\/key>\s*)<true/, '$1<false'],
    [INFO, ...addKey('NSUbiquitousContainers', '<dict/>')],
    [ENTITLEMENTS, 'CloudDocuments', 'CloudKit'],
  ],
  () => {
    const info = readPlist(INFO);
    assert.equal(info.UIFileSharingEnabled, true);
    assert.equal(info.LSSupportsOpeningDocumentsInPlace, true);
    assert.equal(info.NSUbiquitousContainers, undefined);
    assert.deepEqual(readPlist(ENTITLEMENTS), {
      'com.apple.developer.icloud-container-identifiers': ['iCloud.app.beautylog'],
      'com.apple.developer.icloud-services': ['CloudDocuments'],
      'com.apple.developer.ubiquity-container-identifiers': ['iCloud.app.beautylog'],
    });
  },
);

check(
  'it turns on phones and tablets',
  [[INFO, '<string>UIInterfaceOrientationLandscapeLeft</string>', '']],
  () => {
    const sides = ['Portrait', 'LandscapeLeft', 'LandscapeRight'];
    const sidesOn = device =>
      readPlist(INFO)[`UISupportedInterfaceOrientations${device}`].map(name =>
        name.replace('UIInterfaceOrientation', ''),
      );
    assertSameItems(sidesOn(''), sides);
    assertSameItems(sidesOn('~ipad'), [...sides, 'PortraitUpsideDown']);
    for (const { buildSettings } of openProject().configurations) {
      assert.equal(unquote(buildSettings.TARGETED_DEVICE_FAMILY), '1,2');
    }
  },
);

check(
  'the status bar follows <StatusBar>, and not react-native-screens',
  [
    [SCENE, /^.*childForStatusBarStyle.*\n/m, ''],
    [SCENE, /^ +RootViewController\(\)$/m, 'UIViewController()'],
    [INFO, /(UIViewControllerBasedStatusBarAppearance<\/key>\s*)<true/, '$1<false'],
  ],
  () => {
    assert.equal(readPlist(INFO).UIViewControllerBasedStatusBarAppearance, true);
    assert.match(read(SCENE), /createRootViewController\(\).*\{\s+RootViewController\(\)/);
    assert.match(read(SCENE), /childForStatusBarStyle.*\{ nil \}/);

    // Nothing here compiles Swift, so each value is looked up in React Native's header.
    const header = read('node_modules/react-native/React/Base/RCTStatusBarAppearance.h');
    const declared = [...header.matchAll(/^@property .* (\w+);$/gm)].map(([, name]) => name);
    const used = [...read(SCENE).matchAll(/RCTStatusBarAppearance\.(\w+)/g)].map(
      ([, name]) => name,
    );
    assertSameItems(used, declared);
  },
);

check(
  'every font is copied once and registered',
  [
    [INFO, '<string>MaterialDesignIcons.ttf</string>', ''],
    [PROJECT, /^.*\.ttf in Resources \*\/,\n/m, ''],
  ],
  () => {
    const fontsAmong = paths => paths.filter(path => path.endsWith('.ttf')).map(p => basename(p));
    const ours = fontsAmong(filesIn('assets/fonts'));
    // Their pod copies these. A second copy would fail the build.
    const icons = filesIn('node_modules/@react-native-vector-icons/material-design-icons/fonts');
    assertSameItems(fontsAmong(openProject().filesOf('PBXResourcesBuildPhase')), ours);
    assertSameItems(readPlist(INFO).UIAppFonts, [...ours, ...icons]);
  },
);

check(
  'the privacy manifest collects nothing, and has a reason for each API that a pod uses',
  [
    [PRIVACY, 'CategoryDiskSpace', 'CategoryActiveKeyboards'],
    [PRIVACY, '<false/>', '<true/>'],
  ],
  () => {
    const manifest = readPlist(PRIVACY);
    assert.equal(manifest.NSPrivacyTracking, false);
    assert.deepEqual(manifest.NSPrivacyCollectedDataTypes, []);
    const explained = manifest.NSPrivacyAccessedAPITypes.filter(
      api => api.NSPrivacyAccessedAPITypeReasons.length,
    ).map(api => api.NSPrivacyAccessedAPIType);
    const used = librariesOn('ios')
      .flatMap(({ root }) => ['ios', 'apple'].map(dir => `${root}/${dir}/PrivacyInfo.xcprivacy`))
      .filter(path => exists(path))
      .flatMap(path => readPlist(path).NSPrivacyAccessedAPITypes);
    for (const { NSPrivacyAccessedAPIType: api } of used) assert.ok(explained.includes(api), api);
  },
);
