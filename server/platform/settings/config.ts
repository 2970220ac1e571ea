import { resolve } from 'node:path';
import { isSupportedCountry, type CountryCode } from 'libphonenumber-js';
import { z } from 'zod';
import { PAYMENT_MODES } from '../../../core/api/catalog.ts';
import { MINUTE } from '../../../core/gymTime.ts';

/** A mistake of the person who runs the server; its message is all that they need. */
export class SetupError extends Error {}

export interface Seller {
  name: string;
  address: string;
  siren: string;
  vatNumber: string;
}

function isTimeZone(timeZone: string): boolean {
  try {
    new Intl.DateTimeFormat('en', { timeZone });
    return true;
  } catch {
    return false;
  }
}

function wholeNumber(fallback: number, max: number) {
  const error = `must be a whole number from 0 to ${max}`;
  return z.coerce.number({ error }).int({ error }).min(0, { error }).max(max, { error }).default(fallback);
}

const address = (protocol: RegExp, example: string) =>
  z.url({ protocol, error: `must be an address such as ${example}`, abort: true });

const settingsSchema = z.object({
  HOST: z.string().default('127.0.0.1'),
  PORT: wholeNumber(4000, 65535),
  PUBLIC_URL: address(/^https?$/, 'https://gym.example')
    .refine(url => new URL(url).pathname === '/', 'must have no path')
    .transform(url => new URL(url).origin)
    .optional(),
  TRUST_PROXY: z
    .string()
    .transform(list => list.split(',').map(proxy => proxy.trim()))
    .pipe(z.array(z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()], 'must list IP addresses or ranges')))
    .optional(),
  DATA_DIR: z.string().default('./data'),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'must start with postgres://')
    .optional(),
  SERVER_KEY: z
    .string()
    .regex(/^[0-9a-f]{64}$/i, 'must be 64 hexadecimal digits')
    .optional(),
  SMTP_URL: address(/^smtps?$/, 'smtps://user:password@mail.example').optional(),
  MAIL_DIR: z.string().optional(),
  MAIL_FROM: z.email('must be an e-mail address').optional(),
  GYM_NAME: z.string().max(100, 'must be 100 characters at most').default('Climbing Gym'),
  GYM_TIME_ZONE: z.string().refine(isTimeZone, 'must be a zone such as Europe/Paris').default('Europe/Paris'),
  PHONE_COUNTRY: z
    .custom<CountryCode>(code => isSupportedCountry(String(code)), 'must be a country code such as FR')
    .default('FR'),
  RULES_URL: address(/^https?$/, 'https://gym.example/rules').optional(),
  PRIVACY_URL: address(/^https?$/, 'https://gym.example/privacy').optional(),
  PAYMENTS: z.enum(PAYMENT_MODES, 'must be desk or test').default('desk'),
  PASSBACK_MINUTES: wholeNumber(5, 1440),
  REENTRY_MINUTES: wholeNumber(0, 1440),
  SELLER_NAME: z.string().optional(),
  SELLER_ADDRESS: z.string().optional(),
  SELLER_SIREN: z
    .string()
    .regex(/^(\d\s*){9}$/, 'must have 9 digits')
    .optional(),
  SELLER_VAT_NUMBER: z.string().optional(),
});
type Settings = z.output<typeof settingsSchema>;
export const SETTING_NAMES = Object.keys(settingsSchema.shape);

const NEEDED_IN_PUBLIC = [
  'SMTP_URL',
  'SELLER_NAME',
  'SELLER_ADDRESS',
  'SELLER_SIREN',
  'SELLER_VAT_NUMBER',
] as const;

export const isLoopback = (host: string) => /^(localhost|127(\.\d+){3}|\[?::1\]?)$/.test(host);

/** Whether anyone beyond this machine can reach the server. */
function isPublic({ HOST, PUBLIC_URL }: Settings): boolean {
  return !isLoopback(HOST) || (PUBLIC_URL !== undefined && !isLoopback(new URL(PUBLIC_URL).hostname));
}

function refuseUnsafeInPublic(settings: Settings): void {
  const problems = [];
  if (!settings.PUBLIC_URL?.startsWith('https:')) problems.push('PUBLIC_URL must be an https address');
  if (settings.PAYMENTS === 'test') problems.push('PAYMENTS cannot be test');
  if (settings.MAIL_DIR) problems.push("MAIL_DIR cannot be set, since it keeps members' addresses for good");
  const missing = NEEDED_IN_PUBLIC.filter(name => settings[name] === undefined);
  if (missing.length > 0) problems.push(`${missing.join(', ')} must be set`);
  if (problems.length > 0) throw new SetupError(`On a public address, ${problems.join('; ')}.`);
}

export function localAddress(host: string, port: number): string {
  return `http://${host.includes(':') ? `[${host}]` : host}:${port}`;
}

export function readConfig(env: Record<string, string | undefined>) {
  const given = Object.entries(env).flatMap(([name, value]) => (value?.trim() ? [[name, value.trim()]] : []));
  const { data: settings, error } = settingsSchema.safeParse(Object.fromEntries(given));
  if (error) {
    throw new SetupError(
      `${error.issues.map(issue => `${String(issue.path[0])} ${issue.message}`).join('; ')}.`,
    );
  }
  const exposed = isPublic(settings);
  if (exposed) refuseUnsafeInPublic(settings);

  const seller: Seller = {
    name: settings.SELLER_NAME ?? settings.GYM_NAME,
    address: settings.SELLER_ADDRESS ?? '',
    siren: settings.SELLER_SIREN ?? '',
    vatNumber: settings.SELLER_VAT_NUMBER ?? '',
  };
  const mailDomain = settings.PUBLIC_URL && exposed ? new URL(settings.PUBLIC_URL).hostname : 'localhost';
  return {
    host: settings.HOST,
    port: settings.PORT,
    publicUrl: settings.PUBLIC_URL,
    isPublic: exposed,
    trustedProxies: settings.TRUST_PROXY,
    dataDir: resolve(settings.DATA_DIR),
    databaseUrl: settings.DATABASE_URL,
    serverKey: settings.SERVER_KEY,
    smtpUrl: settings.SMTP_URL,
    mailDir: settings.MAIL_DIR && resolve(settings.MAIL_DIR),
    mailFrom: settings.MAIL_FROM ?? `no-reply@${mailDomain}`,
    gymName: settings.GYM_NAME,
    timeZone: settings.GYM_TIME_ZONE,
    phoneCountry: settings.PHONE_COUNTRY,
    rulesUrl: settings.RULES_URL ?? null,
    /** The gym's own notice, which replaces the one at `/privacy`. */
    privacyUrl: settings.PRIVACY_URL ?? null,
    payments: settings.PAYMENTS,
    passback: settings.PASSBACK_MINUTES * MINUTE,
    reentry: settings.REENTRY_MINUTES * MINUTE,
    seller,
  };
}

export type Config = ReturnType<typeof readConfig>;
