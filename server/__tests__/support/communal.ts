import { communalResponseSchema, feedPath } from '../../../src/core/api';
import { call } from './client';

export const SECRET = 'a'.repeat(32);

/** For a server that trusts one proxy. */
export const from = (address: string) => ({ 'x-forwarded-for': address });
export const BEHIND_PROXY = { TRUSTED_PROXIES: '1' };

export const feed = async (url: string, hidden: string[] = []) =>
  communalResponseSchema.parse((await call(url, `GET ${feedPath(hidden)}`)).body).items;

export const questions = async (url: string, hidden?: string[]) =>
  (await feed(url, hidden)).flatMap(({ question }) => question ?? []);

export const share = (url: string, id: string, fields = {}, headers = {}) =>
  call(url, `PUT /communal/${id}`, {
    body: { secret: SECRET, hex: 24, resultHex: 2, question: 'Shall I return?', ...fields },
    headers,
  });

export const withdraw = (url: string, id: string, body = { secret: SECRET }) =>
  call(url, `DELETE /communal/${id}`, { body });

export const isStanding = async (url: string, id: string, body = { secret: SECRET }) =>
  (await call(url, `POST /communal/${id}/standing`, { body })).body.standing;
