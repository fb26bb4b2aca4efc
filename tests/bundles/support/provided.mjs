// The native modules and Nitro objects that each platform's app holds, read from the native sources.
import { execFileSync } from 'node:child_process';
import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { basename, join } from 'node:path';
import memoize from 'lodash/memoize.js';

const REACT_NATIVE = 'node_modules/react-native';
const CXX_MODULES = `${REACT_NATIVE}/ReactCommon/react/nativemodule/defaults/DefaultTurboModules.cpp`;

const read = path => readFileSync(path, 'utf8');
const captures = (text, pattern) => [...text.matchAll(pattern)].map(match => match[1]);

const filesIn = memoize(root =>
  readdirSync(root, { recursive: true })
    .filter(path => !/(^|[\\/])(node_modules|example|lib|\w*[tT]ests?\w*)[\\/]/.test(path))
    .map(path => join(root, path)),
);

const sourceOf = (root, extensions) =>
  filesIn(root)
    .filter(path => extensions.test(path))
    .map(read)
    .join('\n');

/** The names that these JavaScript specs, such as NativeClipboard, ask for. */
const namesInSpecs = (root, specs) =>
  filesIn(root)
    .filter(path => specs.includes(basename(path).replace(/\.[jt]s$/, '')))
    .flatMap(path => captures(read(path), /TurboModuleRegistry\.get\w*<.*>\(\s*['"](\w+)/g));

const MODULES_IN = {
  ios(root) {
    const source = sourceOf(root, /\.mm?$/);
    return captures(source, /(?:RCT_EX(?:PORT|TERN)_MODULE\(|@implementation )(?:RCT)?(\w+)/g);
  },
  android(root) {
    const source = sourceOf(root, /\.(kt|java)$/);
    return namesInSpecs(root, captures(source, /(?::|extends)\s+(Native\w+)Spec\b/g)).concat(
      captures(source, /\bNAME(?:: String)? = "(\w+)"/g),
    );
  },
};

const autolinking = memoize(() =>
  JSON.parse(execFileSync(process.execPath, [`${REACT_NATIVE}/cli.js`, 'config'])),
);

export const providedOn = memoize(platform => {
  const libraries = Object.values(autolinking().dependencies)
    .filter(library => library.platforms[platform])
    .map(library => library.root);
  const nitroObjects = libraries
    .map(root => join(root, 'nitro.json'))
    .filter(existsSync)
    .flatMap(path => Object.keys(JSON.parse(read(path)).autolinking));
  return [
    ...namesInSpecs(REACT_NATIVE, captures(read(CXX_MODULES), /(\w+)::kModuleName/g)),
    ...[REACT_NATIVE, ...libraries].flatMap(MODULES_IN[platform]),
    ...nitroObjects,
  ];
});
