import { once } from 'node:events';
import { createServer } from 'node:http';
import { fileURLToPath } from 'node:url';
import sirv from 'sirv';
import { HOST } from './address.mjs';

// An asset's name changes with its content. Unless it is kept for good, the browser compiles it at every launch.
function setHeaders(response, path) {
  if (path.startsWith('/assets/')) response.setHeader('Cache-Control', 'max-age=31536000, immutable');
}

/** Serves the built browser app on loopback. Port 0 picks a free one. */
export async function serveSite(port) {
  const site = fileURLToPath(new URL('../dist', import.meta.url));
  // `dev` makes the browser revalidate the page, so that an upgrade shows at the next load.
  const server = createServer(sirv(site, { dev: true, etag: true, setHeaders })).listen(port, HOST);
  await once(server, 'listening');
  return { server, url: `http://${HOST}:${server.address().port}/` };
}
