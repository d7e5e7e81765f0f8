import * as z from 'zod/mini';

import { STORAGE_PREFIX } from '@/services/storage';

export const OWNERS_KEY = `${STORAGE_PREFIX}owners`;

export const ownersSchema = z.object({
  version: z.literal(1),
  /** The number of each account's journal on this device. */
  accounts: z.record(z.string(), z.int()),
  /** The number of the journal that is no account's. */
  device: z.int(),
  /** The account whose journal is shown: signed in, or kept after signing out. */
  shown: z.nullable(z.string()),
  /** `never` lasts until the first sign-in here, and `lapsed` until the user has dealt with it. */
  signIn: z.enum(['never', 'active', 'ended', 'lapsed']),
});

export type Owners = z.infer<typeof ownersSchema>;

export const NO_OWNERS: Owners = {
  version: 1,
  accounts: {},
  device: 0,
  shown: null,
  signIn: 'never',
};

export const unusedNumber = ({ accounts, device }: Owners) =>
  Math.max(device, ...Object.values(accounts)) + 1;
