import { type Context, Hono } from 'hono';
import * as z from 'zod';

import {
  API_PATHS,
  hiddenSchema,
  itemIdSchema,
  MAX_BODY_BYTES,
  reportPath,
  sharePath,
  shareRequestSchema,
  standingPath,
  withdrawRequestSchema,
} from '../../src/core/api';
import { idSchema } from '../../src/core/journal/records';
import type { Backend } from '../backend';
import { addressOf } from '../http/address';
import { checked, jsonBody, limitBody } from '../http/input';
import { feedFor } from './feed';
import { isStanding, share, withdraw } from './posts';
import { report } from './reports';
import { sourceOf } from './source';

const readingIdOf = (c: Context) => checked(idSchema, c.req.param('id'), 'id');

function hiddenOf(c: Context) {
  const hidden = c.req.query('hidden')?.split(',').filter(Boolean) ?? [];
  return checked(z.object({ hidden: hiddenSchema }), { hidden }, 'query').hidden;
}

export function communalRoutes(backend: Backend) {
  const { db, settings, now } = backend;
  return new Hono()
    .get(API_PATHS.communal, async (c) => c.json({ items: await feedFor(db, now(), hiddenOf(c)) }))
    .put(sharePath(':id'), limitBody(MAX_BODY_BYTES), async (c) => {
      const address = addressOf(c, settings.trustedProxies);
      const { secret, hex, resultHex = null, question } = await jsonBody(c, shareRequestSchema);
      const post = { hex, resultHex, question, source: await sourceOf(c, db) };
      await share(backend, { readingId: readingIdOf(c), secret }, post, address);
      return c.body(null, 204);
    })
    .delete(sharePath(':id'), limitBody(MAX_BODY_BYTES), async (c) => {
      const address = addressOf(c, settings.trustedProxies);
      const { secret } = await jsonBody(c, withdrawRequestSchema);
      await withdraw(backend, { readingId: readingIdOf(c), secret }, address);
      return c.body(null, 204);
    })
    .post(standingPath(':id'), limitBody(MAX_BODY_BYTES), async (c) => {
      const { secret } = await jsonBody(c, withdrawRequestSchema);
      return c.json({ standing: await isStanding(backend, { readingId: readingIdOf(c), secret }) });
    })
    .post(reportPath(':id'), limitBody(MAX_BODY_BYTES), async (c) => {
      const address = addressOf(c, settings.trustedProxies);
      // A JSON body, so that another site cannot have its visitors' browsers report a post.
      await jsonBody(c, z.object({}));
      await report(backend, checked(itemIdSchema, c.req.param('id'), 'id'), address);
      return c.body(null, 204);
    });
}
