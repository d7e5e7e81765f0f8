import { once } from 'node:events';
import { createServer, request, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';

import { expect, test } from '@playwright/test';

import { button } from './support/app';

test.use({ serviceWorkers: 'allow' });

const HTML = { 'Content-Type': 'text/html' };

const FAILURES: Record<string, (response: ServerResponse) => void> = {
  'a proxy’s 502': (response) => response.writeHead(502, HTML).end('Bad Gateway'),
  'no answer': () => undefined,
  'an answer that stops halfway': (response) => response.writeHead(200, HTML).write('<!doctype'),
};

test('the offline copy opens whenever the server’s page does not', async ({ page, baseURL }) => {
  let answerInstead: ((response: ServerResponse) => void) | undefined;
  const proxy = createServer((incoming, response) => {
    if (answerInstead) return answerInstead(response);
    const onward = request(baseURL + incoming.url, { headers: incoming.headers }, (answer) =>
      answer.pipe(response.writeHead(answer.statusCode, answer.headers)),
    );
    incoming.pipe(onward);
  });
  await once(proxy.listen(0, '127.0.0.1'), 'listening');
  const origin = `http://127.0.0.1:${(proxy.address() as AddressInfo).port}`;
  try {
    await page.goto(origin);
    await page.waitForFunction(() => navigator.serviceWorker.controller);
    expect((await page.reload()).headers()).toHaveProperty('content-security-policy');

    for (const [name, failure] of Object.entries(FAILURES)) {
      answerInstead = failure;
      await page.goto(`${origin}/journal`);
      await expect(button(page, 'Cast a reading'), name).toBeVisible();
    }
    answerInstead = (response) => response.writeHead(503, HTML).end('The server is busy.');
    await page.goto(`${origin}/auth/oauth2/authorize`);
    await expect(page.getByText('The server is busy.')).toBeVisible();
    answerInstead = (response) => response.writeHead(200, HTML).end('A newer version');
    await page.goto(origin);
    await expect(page.getByText('A newer version')).toBeVisible();
  } finally {
    proxy.close().closeAllConnections();
  }
});
