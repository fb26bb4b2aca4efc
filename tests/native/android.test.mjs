import assert from 'node:assert/strict';
import { parse } from 'node:path';
import {
  assertSameItems,
  check,
  exists,
  filesIn,
  librariesOn,
  read,
  readJson,
  readXml,
} from './support/project.mjs';

const MANIFEST = 'android/app/src/main/AndroidManifest.xml';
const ACTIVITY = 'android/app/src/main/java/app/beautylog/MainActivity.kt';
const GRADLE = 'android/app/build.gradle';
const KEEP_RULES = 'android/app/proguard-rules.pro';
const PROPERTIES = 'android/gradle.properties';
const RES = 'android/app/src/main/res';
const BACKUP_RULES = `${RES}/xml/data_extraction_rules.xml`;

const nameOf = element => element['android:name'];
const isRemoval = element => element['tools:node'] === 'remove';
const application = () => readXml(MANIFEST).application[0];

/** One kind of element in the app's and the libraries' manifests, less what the app removes. */
function merged(select) {
  const libraryManifests = librariesOn('android')
    .map(({ platforms }) => `${platforms.android.sourceDir}/src/main/AndroidManifest.xml`)
    .filter(path => exists(path));
  const all = [MANIFEST, ...libraryManifests].flatMap(path => select(readXml(path)) ?? []);
  const removed = all.filter(isRemoval).map(nameOf);
  return all.filter(element => !removed.includes(nameOf(element)));
}

check(
  'the merged manifest has the permissions that the app needs and no others',
  [
    [MANIFEST, /.*WRITE_EXTERNAL_STORAGE.*/, ''],
    [MANIFEST, /.*permission.CAMERA.*/, ''],
    [MANIFEST, /READ_EXTERNAL_STORAGE" tools:node="remove"/, 'READ_MEDIA_IMAGES"'],
  ],
  () =>
    assertSameItems(merged(manifest => manifest['uses-permission']).map(nameOf), [
      'android.permission.ACCESS_NETWORK_STATE',
      'android.permission.CAMERA',
      'android.permission.INTERNET',
      'android.permission.VIBRATE',
      'com.android.vending.BILLING',
    ]),
);

check(
  'it installs without a camera, and turns with the device',
  [
    [MANIFEST, /.*camera.autofocus.*/, ''],
    [MANIFEST, '<activity', '<activity android:screenOrientation="portrait"'],
  ],
  () => {
    const features = merged(manifest => manifest['uses-feature']);
    assert.ok(features.map(nameOf).includes('android.hardware.camera.autofocus'));
    for (const feature of features) assert.equal(feature['android:required'], 'false');
    assert.equal(application().activity[0]['android:screenOrientation'], undefined);
  },
);

check(
  'only the launcher activity is open to other apps',
  [[MANIFEST, '<service', '<receiver android:name=".Open" android:exported="true" /><service']],
  () => {
    const exported = ['activity', 'provider', 'receiver', 'service']
      .flatMap(kind => merged(manifest => manifest.application?.[0][kind]))
      .filter(component => component['android:exported'] !== 'false');
    assertSameItems(exported.map(nameOf), ['.MainActivity']);
  },
);

check(
  'products go to a new phone but to no cloud backup, and usage reports go nowhere',
  [
    [MANIFEST, 'android:fullBackupContent="false"', ''],
    [BACKUP_RULES, /<exclude domain="database".*/, ''],
    [BACKUP_RULES, /<include domain="file".*/, ''],
    [MANIFEST, /<service[^>]*>/, ''],
  ],
  () => {
    const app = application();
    assert.equal(app['android:allowBackup'], 'true');
    assert.equal(app['android:fullBackupContent'], 'false');
    assert.equal(app['android:dataExtractionRules'], '@xml/data_extraction_rules');
    const rules = readXml(BACKUP_RULES);
    const domains = (section, rule) => rules[section][0][rule].map(({ domain }) => domain);
    const everything = ['root', 'file', 'database', 'sharedpref', 'external'];
    assertSameItems(domains('cloud-backup', 'exclude'), everything);
    assertSameItems(domains('device-transfer', 'include'), ['database', 'file']);
    assertSameItems((app.service ?? []).filter(isRemoval).map(nameOf), [
      'com.google.android.datatransport.runtime.backends.TransportBackendDiscovery',
    ]);
  },
);

check(
  'every resource that is named exists',
  [
    [MANIFEST, '@style/LaunchTheme', '@style/Splash'],
    [`${RES}/values/colors.xml`, '"icon_ground"', '"icon"'],
    [`${RES}/values/styles.xml`, '</style>', ''],
  ],
  () => {
    const files = filesIn(RES);
    const defined = files.flatMap(path => {
      const { dir, name } = parse(path);
      const [kind] = dir.split('-');
      if (kind !== 'values') return `@${kind}/${name}`;
      return Object.entries(readXml(RES, path)).flatMap(([tag, entries]) =>
        entries.map(entry => `@${tag}/${entry.name}`),
      );
    });
    const xmlFiles = files.filter(path => path.endsWith('.xml')).map(path => `${RES}/${path}`);
    for (const path of [MANIFEST, ...xmlFiles]) {
      // AppCompat's own resources start with abc_.
      for (const name of JSON.stringify(readXml(path)).match(/@\w+\/(?!abc_)\w+/g) ?? []) {
        assert.ok(defined.includes(name), `${name} in ${path}`);
      }
    }
  },
);

check(
  'name, id, version, languages and fonts agree with the rest of the project',
  [
    ['app.json', 'Beauty Log', 'Other'],
    [GRADLE, /versionName .*/, 'versionName "1.0"'],
    [GRADLE, /main.assets.*/, ''],
    [`${RES}/xml/locales_config.xml`, /.*"it".*/, ''],
  ],
  () => {
    const { name, displayName } = readJson('app.json');
    assert.equal(readXml(RES, 'values/strings.xml').string[0]['#text'], displayName);
    assert.ok(read(ACTIVITY).includes(`getMainComponentName(): String = "${name}"`));
    assert.match(read(GRADLE), /applicationId "app.beautylog"/);
    assert.match(read(GRADLE), /versionName packageJson.version/);
    assert.match(read(GRADLE), /assets.srcDirs \+= "..\/..\/assets"/);
    assert.equal(application()['android:localeConfig'], '@xml/locales_config');
    assertSameItems(readXml(RES, 'xml/locales_config.xml').locale.map(nameOf), ['en', 'it']);
  },
);

check(
  'the activity and Gradle are set up as the libraries need',
  [
    [ACTIVITY, /supportFragmentManager.*/, ''],
    [MANIFEST, '"singleTop"', '"singleTask"'],
    [MANIFEST, '|navigation', ''],
    [PROPERTIES, 'android.builtInKotlin=false', ''],
  ],
  () => {
    assert.match(read(ACTIVITY), /fragmentFactory = RNScreensFragmentFactory\(\)\s+super.onCreate/);
    assert.equal(application().activity[0]['android:launchMode'], 'singleTop');
    assert.match(application().activity[0]['android:configChanges'], /keyboard\|.*navigation/);
    assert.match(read(PROPERTIES), /^android.builtInKotlin=false$/m);
    assert.match(read(PROPERTIES), /^android.newDsl=false$/m);
  },
);

check(
  'only debug builds are signed with the debug key',
  [
    [GRADLE, 'signingConfigs.findByName("release")', 'signingConfigs.debug'],
    [GRADLE, /file\(project.property.*/, 'file("debug.keystore")'],
  ],
  () => {
    const blocks = read(GRADLE).matchAll(/(\w+) \{[^{}]*(signingConfigs.debug|debug.keystore)/g);
    const users = [...blocks].map(([, block]) => block);
    assertSameItems(users, ['debug']);
  },
);

check(
  'a release is shrunk, optimised and obfuscated, and ML Kit survives it',
  [
    [GRADLE, /minifyEnabled.*/, ''],
    [GRADLE, '!= "false"', '== "true"'],
    [GRADLE, 'proguard-android-optimize.txt', 'proguard-android.txt'],
    [PROPERTIES, /$/, 'BEAUTYLOG_R8=false'],
    [KEEP_RULES, /$/, '-dontobfuscate'],
    [KEEP_RULES, ' { void <init>(); }', ''],
  ],
  () => {
    const [, release] = /buildTypes \{[^]*release \{([^}]*)/.exec(read(GRADLE));
    assert.match(release, /minifyEnabled = project.findProperty\("BEAUTYLOG_R8"\) != "false"/);
    assert.match(release, /proguardFiles .*"proguard-android-optimize.txt".*"proguard-rules.pro"/);
    assert.doesNotMatch(read(PROPERTIES), /^BEAUTYLOG_R8/m);
    assert.doesNotMatch(read(KEEP_RULES), /^-dont(shrink|optimize|obfuscate)/m);
    assert.match(read(KEEP_RULES), /^-keep .*\.ComponentRegistrar \{ void <init>\(\); \}/m);
  },
);
