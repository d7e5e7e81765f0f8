import { Hono } from 'hono';
import type * as z from 'zod';

import { buildPlate, InputError } from '../../src/core';
import {
  API_PATHS,
  guidanceRequestSchema,
  type GuidanceResponse,
  guidanceResponseSchema,
  MAX_BODY_BYTES,
  refillDateAfter,
} from '../../src/core/api';
import { hexagramsOf } from '../../src/core/hexagrams';
import { targetOf } from '../../src/core/plate/topics';
import { allowancesOfAddress } from '../allowances';
import type { Backend } from '../backend';
import { sourceOf } from '../communal/source';
import { keyedDigest } from '../hashes';
import { addressOf } from '../http/address';
import { jsonBody, limitBody } from '../http/input';
import { Refusal } from '../http/refusal';
import { currentWell, draw, isPaid, lineAtWell } from './well';

/** Of the plate sent, only the month and the day are believed. */
function castOf(request: z.output<typeof guidanceRequestSchema>) {
  const { question, language, lineValues, topic = null } = request;
  const { primaryHex, resultHex } = hexagramsOf(lineValues);
  if (request.primaryHex !== primaryHex || (request.resultHex ?? null) !== resultHex) {
    const expected = `primaryHex ${primaryHex} and resultHex ${resultHex}`;
    throw new Refusal('badRequest', `These lineValues make ${expected}.`);
  }
  try {
    const plate = buildPlate({ ...request.plate, lineValues, target: targetOf(topic) });
    return { question, topic, language, primaryHex, resultHex, lineValues, plate };
  } catch (fault) {
    throw fault instanceof InputError ? new Refusal('badRequest', `plate.${fault.message}`) : fault;
  }
}

export function wellRoutes(backend: Backend) {
  const { db, settings, secret } = backend;
  const inLine = lineAtWell();
  const rested = (): GuidanceResponse => ({
    state: 'rested',
    refillDate: refillDateAfter(backend.now()),
  });

  return new Hono()
    .get(API_PATHS.well, async (c) => c.json(await currentWell(backend)))
    .post(API_PATHS.guidance, limitBody(MAX_BODY_BYTES), async (c) => {
      const address = addressOf(c, settings.trustedProxies);
      const request = await jsonBody(c, guidanceRequestSchema);
      const cast = castOf(request);
      const { readingId, plate } = request;
      const receipt = readingId
        ? keyedDigest(secret, [readingId, cast.question, cast.topic, cast.lineValues, plate])
        : null;

      const { used, capacity } = await currentWell(backend);
      if (used >= capacity && !(await isPaid(db, receipt))) return c.json(rested());

      // Composed and checked before it is paid for, so that a failure costs nothing.
      const text = await backend.composeGuidance(cast);
      const done = guidanceResponseSchema.parse({ state: 'done', text });
      const charge = {
        receipt,
        allowances: allowancesOfAddress(backend, ['guidance'], address, settings.guidancePerDay),
        mark: { hex: cast.primaryHex, resultHex: cast.resultHex, source: await sourceOf(c, db) },
      };
      const drawn = await inLine(() => draw(backend, charge));
      return c.json(drawn ? done : rested());
    });
}
