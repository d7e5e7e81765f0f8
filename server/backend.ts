import type { Database } from './db/database';
import type { composeGuidance } from './guidance/compose';
import type { Settings } from './settings';

export type ComposeGuidance = typeof composeGuidance;

/** What the routes are built from. */
export interface Backend extends Database {
  settings: Settings;
  secret: string;
  /** Where users reach the server. */
  origin: string;
  now(): Date;
  composeGuidance: ComposeGuidance;
}
