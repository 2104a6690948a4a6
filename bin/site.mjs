import { once } from 'node:events';
import { createServer } from 'node:http';
import { fileURLToPath } from 'node:url';
import sirv from 'sirv';
import { HOST } from './address.mjs';

/** Serves the built browser app on loopback. Port 0 picks a free one. */
export async function serveSite(port, site = fileURLToPath(new URL('../dist', import.meta.url))) {
  // `dev` makes the browser revalidate, so that an upgrade shows at the next load.
  const server = createServer(sirv(site, { dev: true, etag: true })).listen(port, HOST);
  await once(server, 'listening');
  return { server, url: `http://${HOST}:${server.address().port}/` };
}
