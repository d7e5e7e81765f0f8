import {
  API_PATHS,
  type CommunalResponse,
  communalResponseSchema,
  feedPath,
  type GuidanceRequest,
  type GuidanceResponse,
  guidanceResponseSchema,
  operatorSchema,
  type PasswordRequest,
  passwordResponseSchema,
  reportPath,
  sharePath,
  type ShareRequest,
  standingPath,
  standingSchema,
  type SyncRequest,
  type SyncResponse,
  syncResponseSchema,
  wellSchema,
  type WithdrawRequest,
} from '@/core/api';

import { type Call, noAnswer } from './send';

/** The three things that need a server. Tests put a stand-in behind them. */
export interface Backend {
  guidance(request: GuidanceRequest): Promise<GuidanceResponse>;
  sync(request: SyncRequest): Promise<SyncResponse>;
  communal(hidden?: readonly string[]): Promise<CommunalResponse>;
}

export function apiOver(call: <Answer>(call: Call<Answer>) => Promise<Answer>) {
  const backend: Backend = {
    guidance: (json) =>
      call({ method: 'POST', path: API_PATHS.guidance, json, answer: guidanceResponseSchema }),
    sync: (json) =>
      call({ method: 'POST', path: API_PATHS.sync, json, answer: syncResponseSchema }),
    communal: (hidden = []) => call({ path: feedPath(hidden), answer: communalResponseSchema }),
  };
  return {
    ...backend,
    well: () => call({ path: API_PATHS.well, answer: wellSchema }),
    share: (readingId: string, json: ShareRequest) =>
      call({ method: 'PUT', path: sharePath(readingId), json, answer: noAnswer }),
    withdraw: (readingId: string, json: WithdrawRequest) =>
      call({ method: 'DELETE', path: sharePath(readingId), json, answer: noAnswer }),
    standing: (readingId: string, json: WithdrawRequest) =>
      call({ method: 'POST', path: standingPath(readingId), json, answer: standingSchema }),
    report: (itemId: string) =>
      call({ method: 'POST', path: reportPath(itemId), json: {}, answer: noAnswer }),
    operator: () => call({ path: API_PATHS.operator, answer: operatorSchema }),
    changePassword: (json: PasswordRequest) =>
      call({ method: 'PUT', path: API_PATHS.password, json, answer: passwordResponseSchema }),
    deleteAccount: () => call({ method: 'DELETE', path: API_PATHS.account, answer: noAnswer }),
  };
}
