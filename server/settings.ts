import { resolve } from 'node:path';

import * as z from 'zod';

import { contactSchema } from '../src/core/api';

export class SettingsError extends Error {}

const count = (fallback: number, least: number, most = 1_000_000_000) => {
  const error = `must be a whole number from ${least} to ${most}`;
  return z
    .string()
    .regex(/^\d+$/, { error })
    .transform(Number)
    .refine((value) => value >= least && value <= most, { error })
    .default(fallback);
};

function isOrigin(text: string): boolean {
  const url = URL.parse(text);
  return url !== null && /^https?:$/.test(url.protocol) && url.href === `${url.origin}/`;
}

const environmentSchema = z.object({
  HOST: z.string().default('127.0.0.1'),
  PORT: count(8787, 0, 65_535),
  PUBLIC_URL: z
    .string()
    .refine(isOrigin, 'must be an http or https address with no path, like https://example.org')
    .transform((text) => new URL(text).origin)
    .optional(),
  WEB_DIR: z.string().default('dist/web'),
  DATA_DIR: z.string().default('data'),
  DATABASE_URL: z
    .url({ protocol: /^postgres(ql)?$/, error: 'must be a postgres:// address' })
    .optional(),
  SERVER_SECRET: z.string().min(32, 'must be at least 32 characters').optional(),
  OPERATOR_CONTACT: z
    .string()
    .refine(
      (contact) => contactSchema.safeParse(contact).success,
      'must be an email address or a web page, like https://example.org/contact',
    )
    .optional(),
  WELL_CAPACITY: count(10_000, 0),
  GUIDANCE_PER_DAY: count(30, 1),
  SHARES_PER_DAY: count(30, 1),
  SIGN_UPS_PER_DAY: count(20, 1),
  JOURNAL_MEGABYTES: count(200, 1, 2000),
  TRUSTED_PROXIES: count(0, 0, 10),
  EXTRA_REDIRECT_URIS: z
    .string()
    .transform((list) => list.split(/[\s,]+/).filter(Boolean))
    .refine(
      (uris) => uris.every((uri) => /^[a-z][\w+.-]*:\/\/[^#]+$/i.test(uri) && URL.canParse(uri)),
      'must be whole addresses, separated by commas, like exp://192.168.1.5:8081/--/signed-in',
    )
    .default([]),
});

export function readSettings(environment: Record<string, string | undefined>) {
  const given = Object.entries(environment)
    .map(([name, value]) => [name, value?.trim()])
    .filter(([, value]) => value);
  const { data, error } = environmentSchema.safeParse(Object.fromEntries(given));
  if (error) {
    const faults = error.issues.map(({ path, message }) => `${path.join()} ${message}.`);
    throw new SettingsError(faults.join('\n'));
  }
  if (data.PUBLIC_URL?.startsWith('https:') && !environment.TRUSTED_PROXIES?.trim()) {
    throw new SettingsError(
      'TRUSTED_PROXIES must be set when PUBLIC_URL is https, or all users would share one daily ' +
        'limit: give the number of proxies in front that add to X-Forwarded-For, usually 1.',
    );
  }
  return {
    host: data.HOST,
    port: data.PORT,
    publicUrl: data.PUBLIC_URL,
    webDir: resolve(data.WEB_DIR),
    dataDir: resolve(data.DATA_DIR),
    databaseUrl: data.DATABASE_URL,
    secret: data.SERVER_SECRET,
    operatorContact: data.OPERATOR_CONTACT ?? null,
    wellCapacity: data.WELL_CAPACITY,
    guidancePerDay: data.GUIDANCE_PER_DAY,
    sharesPerDay: data.SHARES_PER_DAY,
    signUpsPerDay: data.SIGN_UPS_PER_DAY,
    journalBytes: data.JOURNAL_MEGABYTES * 1024 * 1024,
    trustedProxies: data.TRUSTED_PROXIES,
    extraRedirectUris: data.EXTRA_REDIRECT_URIS,
  };
}

export type Settings = ReturnType<typeof readSettings>;
