import { randomUUID } from 'node:crypto';

import { type CommunalItem, firstPage, guidanceRequestSchema, refillDateAfter } from '@/core/api';
import { isSameVersion } from '@/core/journal/merge';
import { reconcile } from '@/core/journal/reconcile';
import type { JournalRecord } from '@/core/journal/records';
import type { Backend } from '@/services/api/backend';
import { ApiError } from '@/services/api/errors';
import { TIMEOUT_MS } from '@/services/api/send';

import { anAnswer } from '../../../server/__tests__/support/answer';

/** The server's three features in memory, for one account. `behaviour` makes it misbehave. */
export function standIn({ capacity = 100, account = { id: 'reader', username: 'Reader' } } = {}) {
  const state = {
    behaviour: 'answer' as 'answer' | 'rested' | 'timeOut' | 'fail',
    well: { month: new Date().toISOString().slice(0, 7), capacity, used: 0 },
    records: new Map<string, JournalRecord>(),
    feed: [] as CommunalItem[],
  };
  const receipts = new Set<string>();
  const changes: JournalRecord[] = [];
  const checkpoints = [''];

  async function reach() {
    if (state.behaviour === 'fail') throw new ApiError('serverFault');
    if (state.behaviour !== 'timeOut') return;
    await new Promise((resolve) => setTimeout(resolve, TIMEOUT_MS));
    throw new ApiError('offline');
  }

  const backend: Backend = {
    async guidance(request) {
      await reach();
      const { data } = guidanceRequestSchema.safeParse(request);
      if (!data) throw new ApiError('badRequest');
      const { readingId, question, topic, primaryHex: hex, resultHex = null } = data;
      const receipt = JSON.stringify([readingId ?? randomUUID(), question, topic]);
      if (!receipts.has(receipt)) {
        if (state.behaviour === 'rested' || state.well.used >= capacity) {
          return { state: 'rested', refillDate: refillDateAfter(new Date()) };
        }
        receipts.add(receipt);
        state.well.used += 1;
        const at = `${new Date().toISOString().slice(0, 16)}:00.000Z`;
        state.feed.unshift({ id: randomUUID(), hex, resultHex, at, source: 'app' });
      }
      return {
        state: 'done',
        ...anAnswer(`On hexagram ${hex}.\n\nAs to ${topic}.`),
        receipt: 'receipt',
      };
    },

    async sync({ accountId, cursor, checkpoint = '', records }) {
      await reach();
      if (accountId && accountId !== account.id) throw new ApiError('otherAccount');
      if (cursor > changes.length || !checkpoints.includes(checkpoint)) {
        return { account, records: [], cursor: 0, checkpoint: '', more: true, rewound: true };
      }
      for (const record of reconcile(state.records, records).values()) {
        if (record === state.records.get(record.id)) continue;
        state.records.set(record.id, record);
        changes.push(record);
        checkpoints.push(randomUUID());
      }
      const unseen = changes
        .slice(cursor)
        .filter((record) => record === state.records.get(record.id));
      const page = firstPage(unseen);
      const winners = records.flatMap((sent) => {
        const kept = state.records.get(sent.id);
        return isSameVersion(kept, sent) ? [] : [kept];
      });
      const more = page.length < unseen.length;
      return {
        account,
        records: [...new Set([...winners, ...page])],
        cursor: more ? changes.indexOf(page.at(-1)) + 1 : changes.length,
        checkpoint: checkpoints.at(-1),
        more,
        rewound: false,
      };
    },

    async communal() {
      await reach();
      return { items: [...state.feed] };
    },
  };
  return Object.assign(state, { account, backend });
}
