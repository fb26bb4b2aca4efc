import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { createDemoDrive } from './drive.mjs';

const PREFIX = '/demo-cloud';
const TAG = `<meta name="demo-cloud" content="${PREFIX}" />`;
const LOOPBACK = /^(127\.0\.0\.1|localhost)(:\d+)?$/;

/** Adds the Drive stand-in to the app's server, and a tag to its page that tells the app so. */
export function withDemoCloud(app, webFolder) {
  const drive = createDemoDrive(PREFIX);
  return (request, response) => {
    const [path] = request.url.split('?');
    if (path.startsWith(`${PREFIX}/`)) {
      // A site that points its own name at this machine must not read the collection.
      if (!LOOPBACK.test(request.headers.host)) return response.writeHead(403).end();
      return drive.handle(request, response);
    }
    const isPage = path === '/' || path === '/index.html';
    const file = join(webFolder, 'index.html');
    // A rebuild removes the page for a moment.
    if (!isPage || !existsSync(file)) return app(request, response);
    const page = readFileSync(file, 'utf8');
    response.writeHead(200, {
      'Content-Type': 'text/html;charset=utf-8',
      'Cache-Control': 'no-store',
    });
    response.end(page.replace('</head>', `${TAG}</head>`));
  };
}
