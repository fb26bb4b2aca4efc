import type { Files } from '@/utils/device/files/types';

/** Files over `disk`, a Map from path to bytes. */
export function createFakeFiles({ disk, faults, clock }): Files {
  const modifiedAt = new Map();

  function read(path, range?) {
    if (!disk.has(path)) throw new Error(`No such file: ${path}`);
    return range ? disk.get(path).subarray(range.start, range.end) : disk.get(path);
  }

  function write(path, bytes) {
    disk.set(path, bytes);
    modifiedAt.set(path, clock.now());
  }

  const under = folder => [...disk.keys()].filter(path => path.startsWith(`${folder}/`));

  const operations = {
    exists: path => disk.has(path),
    size: path => read(path).length,
    list: folder =>
      under(folder)
        .map(path => ({
          name: path.slice(folder.length + 1),
          size: read(path).length,
          modifiedAt: modifiedAt.get(path) ?? 0,
        }))
        .filter(entry => !entry.name.includes('/')),
    names: folder => [
      ...new Set(under(folder).map(path => path.slice(folder.length + 1).split('/')[0])),
    ],
    readText: (path, range) => new TextDecoder().decode(read(path, range)),
    writeText: (path, text) => write(path, new TextEncoder().encode(text)),
    readBytes: read,
    writeBytes: write,
    copy: (from, to) => write(to, read(from)),
    move(from, to) {
      write(to, read(from));
      disk.delete(from);
    },
    remove: path => [path, ...under(path)].forEach(each => disk.delete(each)),
  };

  return Object.fromEntries(
    Object.entries(operations).map(([name, operation]) => [
      name,
      (...args) => faults.step(`files.${name} ${args[0]}`, () => operation(...args)),
    ]),
  );
}
