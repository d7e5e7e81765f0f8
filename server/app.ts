import { Hono } from 'hono';

import { API_PATHS, MAX_BODY_BYTES, MAX_SYNC_BYTES } from '../src/core/api';
import { authRoutes } from './auth/routes';
import { tokenGate } from './auth/tokens';
import type { Backend } from './backend';
import { communalRoutes } from './communal/routes';
import { healthCheck } from './health';
import { boundBodies } from './http/input';
import { answerFault, Refusal } from './http/refusal';
import { webRoutes } from './http/web';
import { journalRoutes } from './journal/routes';
import { wellRoutes } from './well/routes';

function notFound(): never {
  throw new Refusal('notFound', 'There is nothing at this address.');
}

export async function createApp(backend: Backend) {
  const { trustedProxies, operatorContact, webDir } = backend.settings;
  const checkHealth = healthCheck(backend);
  return (
    new Hono()
      // Syncs have a room of their own, which only those with a token can fill.
      .post(API_PATHS.sync, tokenGate(backend.db), boundBodies(MAX_SYNC_BYTES, trustedProxies))
      .route('/', journalRoutes(backend))
      .on(['POST', 'PUT', 'DELETE'], '*', boundBodies(MAX_BODY_BYTES, trustedProxies))
      .get(API_PATHS.health, async (c) => {
        await checkHealth();
        return c.json({ status: 'ok' });
      })
      .get(API_PATHS.operator, (c) => c.json({ contact: operatorContact }))
      .route('/', wellRoutes(backend))
      .route('/', communalRoutes(backend))
      .route('/', await authRoutes(backend))
      .on('GET', ['/auth/*', `${API_PATHS.communal}/*`, API_PATHS.sync], notFound)
      .route('/', webRoutes(webDir))
      .notFound(notFound)
      .onError(answerFault)
  );
}
