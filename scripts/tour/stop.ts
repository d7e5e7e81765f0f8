import type { zhHant } from '../../src/i18n/zh-Hant';

export type Messages = typeof zhHant;

export interface Stop {
  name: string;
  address: string;
  /** The words on the controls to tap, in order. */
  taps?: (words: Messages) => string[];
  stores?: Record<string, object>;
}

/** A reading in the journal that every stop starts with. */
export const ENTRY = '3f0c1c5e-8d0b-4b8e-9a55-0f6c3e1d2a11';
export const BUSY_CAST = 'lines=967896&at=2027-01-06T01:30:00Z&tz=Asia/Shanghai&topic=parents';
