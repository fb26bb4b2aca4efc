import union from 'lodash/union';
import * as v from 'valibot';
import type { Files } from '../files/types';
import { isNotFound } from './driveErrors';
import type { DriveAccount } from './driveRequests';
import { asJson, createDriveClient } from './driveRequests';
import { createFile } from './driveUpload';
import type { Cloud } from './types';

// The app folder is flat, and a file's type stands for its folder. Real folders would cost a
// request to find, and two devices could each make their own.
const MIME_TYPES = { changes: 'application/json', photos: 'image/jpeg' };

const asPage = asJson(
  v.object({
    nextPageToken: v.optional(v.string()),
    files: v.array(v.object({ id: v.string(), name: v.string() })),
  }),
);

const asBytes = async (response: Response) => new Uint8Array(await response.arrayBuffer());
const asNothing = () => Promise.resolve();

function unlessNotFound(error: unknown): null {
  if (isNotFound(error)) return null;
  throw error;
}

/** Google Drive's app folder, through version 3 of its API at `origin`. */
export function createDrive(
  provider: Cloud['provider'],
  origin: string,
  account: DriveAccount,
  files: Files,
): Cloud {
  const client = createDriveClient(account);
  const api = `${origin}/drive/v3/files`;
  const urlOf = (id: string) => `${api}/${encodeURIComponent(id)}`;
  const listeners = new Set<() => void>();

  // Names are not unique: a repeated upload leaves two files. A listing only adds to these ids,
  // since it can lag behind an upload.
  const idsByName = new Map<string, string[]>();
  const remember = (name: string, id: string) =>
    idsByName.set(name, union([id], idsByName.get(name)));

  function accountChanged() {
    client.abortAll();
    idsByName.clear();
    listeners.forEach(listener => listener());
  }

  /** Returns the names that match, and remembers their ids. */
  async function search(query: string): Promise<string[]> {
    const firstPage = `${api}?spaces=appDataFolder&pageSize=1000&fields=nextPageToken,files(id,name)&q=${encodeURIComponent(query)}`;
    const names = new Set<string>();
    let url = firstPage;
    while (true) {
      const page = await client.send({ url }, asPage);
      for (const { id, name } of page.files) {
        names.add(name);
        remember(name, id);
      }
      if (!page.nextPageToken) return [...names];
      url = `${firstPage}&pageToken=${encodeURIComponent(page.nextPageToken)}`;
    }
  }

  const lookUp = async (name: string) =>
    (await search(`name = '${name.replace(/['\\]/g, '\\$&')}'`)).includes(name);

  async function idsOf(name: string): Promise<string[]> {
    if (!idsByName.has(name)) await lookUp(name);
    return idsByName.get(name) ?? [];
  }

  return {
    provider,
    account: {
      isConnected: () => account.isConnected(),
      connect: () => account.connect().finally(accountChanged),
      disconnect: () => account.disconnect().finally(accountChanged),
    },
    onAccountChange(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
    list: folder => search(`mimeType = '${MIME_TYPES[folder]}'`),
    async upload(folder, name, from) {
      // A change file has one writer, but any device may hold a photo, and each copy takes space.
      if (folder === 'photos' && (await lookUp(name))) return;
      const file = { name, mimeType: MIME_TYPES[folder], bytes: await files.readBytes(from) };
      remember(name, await createFile(client, origin, file));
    },
    isUploaded: () => Promise.resolve(true),
    async download(_, name, to) {
      for (const id of await idsOf(name)) {
        const request = { url: `${urlOf(id)}?alt=media` };
        const bytes = await client.send(request, asBytes).catch(unlessNotFound);
        if (!bytes) continue;
        await files.writeBytes(to, bytes);
        return 'done';
      }
      idsByName.delete(name);
      return 'missing';
    },
    async remove(_, name) {
      for (const id of await idsOf(name)) {
        await client.send({ url: urlOf(id), method: 'DELETE' }, asNothing).catch(unlessNotFound);
      }
      idsByName.delete(name);
    },
  };
}
