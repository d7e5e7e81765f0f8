import { Hono } from 'hono';
import type * as z from 'zod';

import { InputError } from '../../src/core';
import {
  API_PATHS,
  guidanceRequestSchema,
  type GuidanceResponse,
  guidanceResponseSchema,
  MAX_BODY_BYTES,
  refillDateAfter,
} from '../../src/core/api';
import { hexagramsOf } from '../../src/core/hexagrams';
import { judgeQuestion, pillarsOf } from '../../src/core/plate/question';
import { branchOf } from '../../src/core/sexagenary';
import { allowancesOfAddress } from '../allowances';
import type { Backend } from '../backend';
import { sourceOf } from '../communal/source';
import type { GuidanceInput } from '../guidance/hearing';
import { digest, keyedDigest } from '../hashes';
import { addressOf } from '../http/address';
import { jsonBody, limitBody } from '../http/input';
import { Refusal } from '../http/refusal';
import { currentWell, draw, isPaid, lineAtWell } from './well';

type Request = z.output<typeof guidanceRequestSchema>;

/** Of the plate sent, only the month and the day are believed. */
function castOf(request: Request): GuidanceInput {
  const { question, language, lineValues, plate, moment, topic = null, line } = request;
  const { primaryHex, resultHex } = hexagramsOf(lineValues);
  if (request.primaryHex !== primaryHex || (request.resultHex ?? null) !== resultHex) {
    const expected = `primaryHex ${primaryHex} and resultHex ${resultHex}`;
    throw new Refusal('badRequest', `These lineValues make ${expected}.`);
  }
  const asked = { question, language, lineValues, topic, line };
  const { monthBranch, dayStem, dayBranch } = plate;
  const undated = { ...asked, monthBranch, dayPillar: `${dayStem}${dayBranch}` as const };
  try {
    judgeQuestion(undated);
    if (!moment) return undated;
    const dated = { ...asked, ...moment };
    const { month, day } = pillarsOf(dated);
    if (branchOf(month) === monthBranch && day === undated.dayPillar) return dated;
    throw new Refusal('badRequest', `This moment falls on a ${day} day of a ${month} month.`);
  } catch (fault) {
    throw fault instanceof InputError ? new Refusal('badRequest', fault.message) : fault;
  }
}

/** Names a request in any language, so that its retry is known. */
const receiptOf = (secret: string, request: Request) => {
  const { readingId, question, topic = null, lineValues, plate, line } = request;
  const asked = [readingId, question, topic, lineValues, plate, ...(line ? [line] : [])];
  return readingId ? keyedDigest(secret, asked) : null;
};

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
      const receipt = receiptOf(secret, request);
      // Composed and checked before it is paid for, so that a failure costs nothing.
      const compose = async () =>
        guidanceResponseSchema.parse({
          state: 'done',
          ...(await backend.composeGuidance(cast)),
          receipt,
        });
      // Compared by their digests, so that the time taken gives nothing away.
      if (receipt && digest(receipt) === digest(request.receipt ?? '')) {
        return c.json(await compose());
      }

      const { used, capacity } = await currentWell(backend);
      if (used >= capacity && !(await isPaid(db, receipt))) return c.json(rested());

      const done = await compose();
      const { primaryHex: hex, resultHex = null } = request;
      const charge = {
        receipt,
        allowances: allowancesOfAddress(backend, ['guidance'], address, settings.guidancePerDay),
        mark: { hex, resultHex, source: await sourceOf(c, db) },
      };
      const drawn = await inLine(() => draw(backend, charge));
      return c.json(drawn ? done : rested());
    });
}
