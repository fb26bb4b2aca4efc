// The native sides of the libraries that store things: over a real folder, and over sql.js.
import { createHash } from 'node:crypto';
import * as fs from 'node:fs';
import { dirname, join } from 'node:path';
import initSqlJs from 'sql.js';
import { standIn } from './standIn.mjs';

const { Database } = await initSqlJs();

function describe(path) {
  const stats = fs.statSync(path);
  const [ctime, mtime] = [stats.ctimeMs / 1000, stats.mtimeMs / 1000];
  return { path, size: stats.size, ctime, mtime, type: stats.isFile() ? 'file' : 'folder' };
}

/** Contents cross the bridge as base64. */
export function createFileSystem(container) {
  const folder = name => fs.mkdirSync(join(container, name));
  ['caches', 'documents', 'library'].forEach(folder);
  return standIn({
    getConstants: () => ({
      CachesDirectoryPath: join(container, 'caches'),
      DocumentDirectoryPath: join(container, 'documents'),
      LibraryDirectoryPath: join(container, 'library'),
      FileTypeRegular: 'file',
      FileTypeDirectory: 'folder',
    }),
    exists: async path => fs.existsSync(path),
    stat: async path => describe(path),
    mkdir: async path => void fs.mkdirSync(path, { recursive: true }),
    readDir: async path =>
      fs.readdirSync(path).map(name => ({ name, ...describe(join(path, name)) })),
    readFile: async path => fs.readFileSync(path, 'base64'),
    read: async (path, length, start) =>
      fs.readFileSync(path).toString('base64', start, start + length),
    writeFile: async (path, contents) => fs.writeFileSync(path, contents, 'base64'),
    appendFile: async (path, contents) => fs.appendFileSync(path, contents, 'base64'),
    hash: async (path, kind) => createHash(kind).update(fs.readFileSync(path)).digest('hex'),
    copyFile: async (from, to) => fs.copyFileSync(from, to),
    moveFile: async (from, to) => fs.renameSync(from, to),
    unlink: async path => fs.rmSync(path, { recursive: true }),
  });
}

/** An archive is its files as JSON. Real zips are read and written by the tests in tests/backups. */
export function createZipArchive() {
  const entriesOf = archive => JSON.parse(fs.readFileSync(archive, 'utf8'));
  return standIn({
    async zipFolder(folder, archive) {
      const entries = fs
        .readdirSync(folder, { recursive: true })
        .map(path => ({ ...describe(join(folder, path)), path }))
        .filter(({ type }) => type === 'file')
        .map(entry => ({
          ...entry,
          contents: fs.readFileSync(join(folder, entry.path), 'base64'),
        }));
      fs.writeFileSync(archive, JSON.stringify(entries));
    },
    listContents: async archive => entriesOf(archive),
    async unzip(archive, folder) {
      for (const { path, contents } of entriesOf(archive)) {
        fs.mkdirSync(dirname(join(folder, path)), { recursive: true });
        fs.writeFileSync(join(folder, path), contents, 'base64');
      }
    },
  });
}

/** An iCloud that no other device shares, and in which every upload is over at once. */
export function createCloudStore(container, emit) {
  return standIn({
    getConstants: () => ({}),
    getICloudURL: async () => join(container, 'iCloud'),
    exist: async path => fs.existsSync(path),
    stat: async () => ({ isUploaded: true }),
    createDir: async path => void fs.mkdirSync(path, { recursive: true }),
    readDir: async path => fs.readdirSync(path).map(name => join(path, name)),
    copy: async (from, to) => fs.copyFileSync(from, to),
    unlink: async path => fs.rmSync(path, { force: true }),
    // This is how the app starts its metadata query.
    writeFile: async (_path, _contents, { id }) =>
      emit('onICloudDocumentsFinishGathering', { id, detail: [] }),
  });
}

export function createSqliteProxy() {
  const database = new Database();
  const connection = standIn({
    async execute(statement, parameters) {
      const [{ columns = [], values = [] } = {}] = database.exec(statement, parameters);
      return { columnNames: columns, rawRows: values };
    },
  });
  return { open: () => connection };
}
