// The part of Google Drive's v3 API that the app uses, kept in memory. Like the real one it allows
// two files of one name, cuts listings into pages, may list a file late, and reports errors as a
// status and a reason.
import { randomUUID } from 'node:crypto';
import { buffer } from 'node:stream/consumers';
import { DriveError, parseMetadata, parseMultipart, parseQuery } from './requests.mjs';

const MULTIPART_LIMIT = 5 * 1024 * 1024;
const json = value => ({
  headers: { 'Content-Type': 'application/json' },
  body: JSON.stringify(value),
});

export function createDemoDrive(prefix = '') {
  const sessions = new Map();
  let filesMade = 0;

  /** Tests and benchmarks read and set these. */
  const drive = {
    files: new Map(),
    requests: 0,
    token: 'demo',
    /** Tokens that are valid, but were issued without the app folder's scope. */
    narrowTokens: [],
    quota: 1e9,
    /** How many requests the project may make in a day. */
    dailyLimit: Infinity,
    refusesDownloads: false,
    /** Files made after the first this many can be fetched by id, but no search finds them yet. */
    filesIndexed: Infinity,
    /** Drive may end a page before it is full. */
    longestPage: 1000,
    /** For the next requests: an error as `[status, reason]`, a reply's own text, or `'hang'`. */
    failures: [],
    handle,
  };

  function list(parameters) {
    const matches = parseQuery(parameters.get('q'));
    const inAppFolder = parameters.get('spaces') === 'appDataFolder';
    const after = Number(parameters.get('pageToken') ?? 0);
    const size = Math.min(Number(parameters.get('pageSize') ?? 100), drive.longestPage);
    const rest = [...drive.files.values()].filter(
      file =>
        inAppFolder && file.order > after && file.order <= drive.filesIndexed && matches(file),
    );
    const page = rest.slice(0, size);
    const wantsToken = parameters.get('fields')?.includes('nextPageToken') ?? true;
    return json({
      files: page.map(({ id, name }) => ({ id, name })),
      nextPageToken: wantsToken && rest.length > size ? String(page.at(-1).order) : undefined,
    });
  }

  function create({ name, mimeType }, bytes) {
    let used = bytes.length;
    for (const file of drive.files.values()) used += file.bytes.length;
    if (used > drive.quota) throw new DriveError(403, 'storageQuotaExceeded');
    const id = randomUUID();
    drive.files.set(id, { id, name, mimeType, bytes, order: ++filesMade });
    return json({ id });
  }

  function upload({ method, headers }, url, body) {
    const type = url.searchParams.get('uploadType');
    if (method === 'POST' && type === 'multipart') {
      const { metadata, bytes } = parseMultipart(headers['content-type'], body);
      if (bytes.length > MULTIPART_LIMIT) throw new DriveError(413, 'uploadTooLarge');
      return create(metadata, bytes);
    }
    if (method === 'POST' && type === 'resumable') {
      const id = randomUUID();
      sessions.set(id, parseMetadata(body));
      return { headers: { Location: `${url}&upload_id=${id}` } };
    }
    const id = url.searchParams.get('upload_id');
    const metadata = sessions.get(id);
    if (method !== 'PUT' || !sessions.delete(id)) throw new DriveError(404, 'notFound');
    return create(metadata, body);
  }

  function answer(request, body) {
    const { method, headers } = request;
    drive.requests++;
    const failure = drive.failures.shift();
    if (failure === 'hang') return null;
    if (typeof failure === 'string') return { body: failure };
    if (failure) throw new DriveError(...failure);
    if (drive.requests > drive.dailyLimit) throw new DriveError(403, 'dailyLimitExceeded');
    const token = headers.authorization?.replace(/^Bearer /, '');
    if (drive.narrowTokens.includes(token)) throw new DriveError(403, 'insufficientPermissions');
    if (headers.authorization !== `Bearer ${drive.token}`) throw new DriveError(401, 'authError');

    const url = new URL(request.url, `http://${headers.host}`);
    const path = url.pathname.slice(prefix.length);
    if (path === '/upload/drive/v3/files') return upload(request, url, body);
    if (path === '/drive/v3/files' && method === 'GET') return list(url.searchParams);

    const file = drive.files.get(/^\/drive\/v3\/files\/([^/]+)$/.exec(path)?.[1]);
    if (!file) throw new DriveError(404, 'notFound');
    if (method === 'DELETE') return drive.files.delete(file.id) && { status: 204 };
    if (url.searchParams.get('alt') !== 'media') return json({ id: file.id, name: file.name });
    if (drive.refusesDownloads) throw new DriveError(403, 'forbidden');
    return { headers: { 'Content-Type': file.mimeType }, body: file.bytes };
  }

  async function handle(request, response) {
    let reply;
    try {
      reply = answer(request, await buffer(request));
    } catch (error) {
      const { status = 400, reason = 'badRequest' } = error;
      reply = { status, ...json({ error: { code: status, errors: [{ reason }] } }) };
    }
    if (!reply) return;
    response.writeHead(reply.status ?? 200, { ...reply.headers, 'Cache-Control': 'no-store' });
    response.end(reply.body);
  }

  return drive;
}
