import { isIP } from 'node:net';
import { resolve } from 'node:path';
import { fileURLToPath } from 'node:url';

import envPaths from 'env-paths';
import { isSupportedCountry, type CountryCode } from 'libphonenumber-js';
import { z } from 'zod';

export const IN_MEMORY = ':memory:';
export type Environment = Record<string, string | undefined>;

const LOG_LEVELS = ['debug', 'info', 'warn', 'error', 'silent'] as const;
const NAMED_RANGES = ['loopback', 'linklocal', 'uniquelocal'];

const commaList = z.string().transform((text) => text.split(/\s*,\s*/));
const webAddress = z.url({ protocol: /^https?$/, abort: true });
const cidr = z.union([z.cidrv4(), z.cidrv6()]);

const proxyRange = z
  .string()
  .refine((range) => NAMED_RANGES.includes(range) || isIP(range) || cidr.safeParse(range).success);

// Each description finishes the sentence "NAME must be …".
const settings = z.object({
  PORT: z
    .string()
    .regex(/^\d+$/)
    .transform(Number)
    .pipe(z.int().max(65535))
    .default(3000)
    .describe('a number from 0 to 65535'),
  HOST: z.string().default('127.0.0.1'),
  DATA_DIR: z
    .string()
    .transform((folder) => (folder === IN_MEMORY ? folder : resolve(folder)))
    .default(() => envPaths('errand', { suffix: '' }).data),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//)
    .optional()
    .describe('an address such as postgres://user:password@host/errand'),
  PUBLIC_URL: webAddress
    .transform((address) => new URL(address))
    .refine((url) => url.href === `${url.origin}/`)
    .transform((url) => url.origin)
    .optional()
    .describe('an address with no path, such as https://errand.example.org'),
  SMS_WEBHOOK_URL: webAddress.optional().describe('an http or https address'),
  NTFY_URL: webAddress
    // Users are shown it, so it holds no secret.
    .refine((address) => !/[@?#]/.test(address))
    .transform((address) => address.replace(/\/+$/, ''))
    .optional()
    .describe(
      'the plain address of your own ntfy server, with no password in it, such as https://ntfy.example.org',
    ),
  SIGNUPS: z.enum(['open', 'invite']).default('open').describe('open or invite'),
  TRUST_PROXY: z
    .union([
      z.string().regex(/^\d$/).transform(Number),
      z.stringbool().transform(Number),
      commaList.pipe(z.array(proxyRange)),
    ])
    .default(0)
    .describe('off, the number of proxies, or their addresses, such as loopback or 10.0.0.0/8'),
  RATE_LIMITS: z.stringbool().default(true).describe('on or off'),
  WEB_DIR: z
    .string()
    .transform((folder) => resolve(folder))
    .default(() => fileURLToPath(new URL('web', import.meta.url))),
  PHONE_REGION: z
    .string()
    .toUpperCase()
    .pipe(z.custom<CountryCode>((code) => isSupportedCountry(code as string)))
    .default('MM')
    .describe('a two-letter country code, such as MM'),
  LOG_LEVEL: z
    .enum(LOG_LEVELS)
    .default('info')
    .describe(`one of ${LOG_LEVELS.join(', ')}`),
  ANDROID_PACKAGE: z
    .string()
    .regex(/^[a-z]\w*(\.[a-z]\w*)+$/i)
    .optional()
    .describe('an application id, such as org.example.errand'),
  ANDROID_CERT_SHA256: commaList
    .pipe(
      z.array(
        z
          .string()
          .toUpperCase()
          .regex(/^[0-9A-F]{2}(:[0-9A-F]{2}){31}$/),
      ),
    )
    .optional()
    .describe('SHA-256 fingerprints, each 32 hex pairs joined by colons, separated by commas'),
  APPLE_APP_ID: z
    .string()
    .regex(/^[A-Z0-9]{10}\.[\w.-]+$/)
    .optional()
    .describe('a team id and a bundle id, such as ABCDE12345.org.example.errand'),
});

export type Config = z.output<typeof settings>;
type Setting = keyof typeof settings.shape;
const SETTING_NAMES = Object.keys(settings.shape) as Setting[];

/** Reads the settings. A blank one counts as unset; a bad one is named but not echoed. */
export function readConfig(env: Environment): Config {
  const given = SETTING_NAMES.map((name) => [name, env[name]?.trim() || undefined]);
  const result = settings.safeParse(Object.fromEntries(given));
  if (!result.success) {
    const name = result.error.issues[0]?.path[0] as Setting;
    throw new Error(`${name} must be ${settings.shape[name].description}.`);
  }
  if (!result.data.ANDROID_PACKAGE !== !result.data.ANDROID_CERT_SHA256) {
    throw new Error('ANDROID_PACKAGE and ANDROID_CERT_SHA256 must be set together.');
  }
  return result.data;
}
