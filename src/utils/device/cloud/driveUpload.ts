import { v4 as uuid } from 'uuid';
import * as v from 'valibot';
import type { DriveClient, Request } from './driveRequests';
import { asJson } from './driveRequests';
import { CloudError } from './types';

const MULTIPART_LIMIT = 5_000_000;
const JSON_TYPE = 'application/json; charset=UTF-8';

interface NewFile {
  /** ASCII only. */
  name: string;
  mimeType: string;
  bytes: Uint8Array;
}

function multipartBody(boundary: string, metadata: string, { mimeType, bytes }: NewFile) {
  const ascii = (text: string) => Array.from(text, character => character.charCodeAt(0));
  const part = (type: string) => `--${boundary}\r\nContent-Type: ${type}\r\n\r\n`;
  const head = ascii(`${part(JSON_TYPE)}${metadata}\r\n${part(mimeType)}`);
  const tail = ascii(`\r\n--${boundary}--`);
  const body = new Uint8Array(head.length + bytes.length + tail.length);
  body.set(head);
  body.set(bytes, head.length);
  body.set(tail, head.length + bytes.length);
  return body;
}

const asNewFile = asJson(v.object({ id: v.string() }));

/** Makes a file in the app folder, whole or not at all, and returns its id. */
export async function createFile(
  client: DriveClient,
  origin: string,
  file: NewFile,
): Promise<string> {
  const { name, mimeType, bytes } = file;
  const url = `${origin}/upload/drive/v3/files?fields=id&uploadType=`;
  const metadata = JSON.stringify({ name, mimeType, parents: ['appDataFolder'] });
  const sendContent = async (request: Request) => (await client.send(request, asNewFile)).id;

  if (bytes.length < MULTIPART_LIMIT) {
    const boundary = uuid();
    return sendContent({
      url: `${url}multipart`,
      method: 'POST',
      headers: { 'Content-Type': `multipart/related; boundary=${boundary}` },
      body: multipartBody(boundary, metadata, file),
    });
  }

  const session = await client.send(
    {
      url: `${url}resumable`,
      method: 'POST',
      headers: { 'Content-Type': JSON_TYPE, 'X-Upload-Content-Type': mimeType },
      body: metadata,
    },
    response => Promise.resolve(response.headers.get('Location')),
  );
  if (!session) throw new CloudError('refused');
  return sendContent({
    url: session,
    method: 'PUT',
    headers: { 'Content-Type': mimeType },
    body: new Uint8Array(bytes),
  });
}
