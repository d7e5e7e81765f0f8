import type { Generated, Kysely } from 'kysely';

import type { CommunalItem } from '../../src/core/api';

interface OAuthToken {
  token: string;
  userId: string;
  /** The same for every token that descends from one sign-in. */
  authorizationCodeId: string;
  expiresAt: string;
  revoked: string | null;
}

/** better-auth makes and owns these; only the columns that we touch are listed. */
interface AuthTables {
  user: { id: string; name: string; email: string; recoveryHash: string };
  account: { userId: string; password: string };
  session: { userId: string; expiresAt: string };
  verification: { expiresAt: string };
  oauthAccessToken: OAuthToken;
  oauthRefreshToken: OAuthToken & { rotationReplayExpiresAt: string | null };
}

/** Users' text is stored as JSON, which PostgreSQL accepts even when the text holds a NUL. */
export interface Tables extends AuthTables {
  secret: { name: string; value: string };
  well: { month: string; capacity: number; used: number };
  receipt: { key: string; expiresAt: string };
  allowance: { key: string; used: number; expiresAt: string };
  post: {
    position: Generated<number>;
    id: string;
    hex: number;
    resultHex: number | null;
    at: string;
    source: CommunalItem['source'];
    questionJson: string | null;
    /** Null for the mark that a guidance leaves, which has no author. */
    proof: string | null;
    /** A keyed hash of the author's network. Null for a mark, and once the question is erased. */
    author: string | null;
    /** Its author's later posts have taken its place in the feed. */
    displaced: Generated<0 | 1>;
    removed: Generated<0 | 1>;
  };
  report: {
    postId: string;
    /** A keyed hash of the reporter's network, which differs for each post. */
    reporter: string;
    /** By the operator, who let the post stay. */
    dismissed: Generated<0 | 1>;
  };
  /** The operator knows a block by the post that it was made for. */
  block: { author: string; postId: string; at: string };
  flag: { name: 'sharingOff' };
  /** Written only to learn whether writing works. */
  probe: { filler: string };
  /** One row for each write to a journal. */
  revision: {
    userId: string;
    number: number;
    checkpoint: string;
    /** Of the last change. Each change to a record takes the journal's next. */
    sequence: number;
    bytes: number;
  };
  record: {
    userId: string;
    id: string;
    sequence: number;
    /** Of a living reflection. */
    readingId: string | null;
    /** Of a shared reading's post. */
    proof: string | null;
    json: string;
  };
}

export type Db = Kysely<Tables>;
