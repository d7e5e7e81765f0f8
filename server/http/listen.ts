import { once } from 'node:events';
import { createServer, type RequestListener } from 'node:http';
import { type AddressInfo, isIPv6 } from 'node:net';

import { getRequestListener } from '@hono/node-server';
import type { Hono } from 'hono';

import { type Settings, SettingsError } from '../settings';

const REQUEST_TIMEOUT_MS = 60_000;
const SHUTDOWN_GRACE_MS = 10_000;
const IDLE_CHECK_MS = 20;

/** There is no opener policy: signing in on the web needs its pop-up to reach the app's window. */
function standingHeaders({ publicUrl }: Settings) {
  const headers = new Map([
    ['Cache-Control', 'no-store'],
    ['Referrer-Policy', 'same-origin'],
    ['X-Content-Type-Options', 'nosniff'],
    ['Permissions-Policy', 'camera=(), microphone=(), geolocation=(self)'],
  ]);
  if (publicUrl?.startsWith('https:')) headers.set('Strict-Transport-Security', 'max-age=31536000');
  return headers;
}

/** Takes the port first, since the app needs to know it. Requests wait until the app is made. */
export async function listen(settings: Settings, makeApp: (url: string) => Promise<Hono>) {
  const { host, port } = settings;
  const server = createServer({ requestTimeout: REQUEST_TIMEOUT_MS });
  // Otherwise an answer that its caller never reads would be held for good.
  server.setTimeout(REQUEST_TIMEOUT_MS);
  await once(server.listen(port, host), 'listening').catch(({ code }: NodeJS.ErrnoException) => {
    const cause = code === 'EADDRINUSE' ? 'it is in use' : code;
    throw new SettingsError(`Cannot listen on HOST ${host}, PORT ${port}: ${cause}.`);
  });
  const url = `http://${isIPv6(host) ? `[${host}]` : host}:${(server.address() as AddressInfo).port}`;

  /** Stops listening, and lets the requests under way finish. */
  async function close() {
    const closeIdle = setInterval(() => server.closeIdleConnections(), IDLE_CHECK_MS);
    const giveUp = setTimeout(() => server.closeAllConnections(), SHUTDOWN_GRACE_MS);
    await once(server.close(), 'close');
    clearInterval(closeIdle);
    clearTimeout(giveUp);
  }

  const headers = standingHeaders(settings);
  const ready = makeApp(url).then((app): RequestListener => getRequestListener(app.fetch));
  server.on('request', (request, response) => {
    response.setHeaders(headers);
    ready.then(
      (answer) => answer(request, response),
      () => response.destroy(),
    );
  });
  await ready.catch(async (fault: unknown) => {
    await close();
    throw fault;
  });
  return { url, close };
}
