// Makes each phone's release bundle and its Hermes bytecode, with the flags of Xcode and Gradle.
import { execFileSync } from 'node:child_process';
import { mkdirSync, statSync } from 'node:fs';

const HERMESC = {
  linux: 'linux64-bin/hermesc',
  darwin: 'osx-bin/hermesc',
  win32: 'win64-bin/hermesc.exe',
};
const hermesc = `node_modules/hermes-compiler/hermesc/${HERMESC[process.platform]}`;

const run = (command, args) =>
  execFileSync(command, args, { stdio: ['ignore', 'ignore', 'inherit'] });

mkdirSync('build', { recursive: true });
for (const platform of ['ios', 'android']) {
  const [script, bytecode] = [`build/${platform}.js`, `build/${platform}.hbc`];
  run(process.execPath, [
    'node_modules/react-native/cli.js',
    'bundle',
    ...['--platform', platform, '--entry-file', 'index.js', '--dev', 'false', '--minify', 'false'],
    ...['--bundle-output', script, '--sourcemap-output', `${script}.map`],
  ]);
  run(hermesc, ['-O', '-w', '-emit-binary', '-output-source-map', '-out', bytecode, script]);
  console.log(`${bytecode}: ${(statSync(bytecode).size / 1e6).toFixed(2)} MB`);
}
