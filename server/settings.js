import path from 'node:path';
import * as v from 'valibot';
import { validate } from '#rules/schemas/validate';
import { UsageError } from './errors.js';

const ON = ['on', 'true', 'yes'];
const OFF = ['off', 'false', 'no', '0'];

const badPort = 'must be a number from 0 to 65535';
const word = v.pipe(v.string(), v.toLowerCase());

const megabytes = (usual) =>
  v.pipe(v.optional(v.string(), String(usual)), v.digits('must be a whole number'), v.toNumber());

const url = (protocols, example) =>
  v.pipe(
    v.string(),
    v.check(
      (value) => URL.canParse(value) && protocols.includes(new URL(value).protocol),
      `must be an address such as ${example}`,
    ),
  );

const environmentSchema = v.object({
  PORT: v.pipe(v.optional(v.string(), '3000'), v.digits(badPort), v.toNumber(), v.maxValue(65535, badPort)),
  HOST: v.optional(v.string(), '127.0.0.1'),
  DATA_DIR: v.optional(v.string(), 'data'),
  DATABASE_URL: v.optional(
    v.pipe(v.string(), v.regex(/^postgres(ql)?:\/\//, 'must be an address such as postgres://host/tracker')),
  ),
  PUBLIC_URL: v.optional(url(['http:', 'https:'], 'https://tracker.example.com')),
  TRUST_PROXY: v.pipe(
    v.optional(word, 'off'),
    v.transform((value) => (ON.includes(value) ? '1' : OFF.includes(value) ? '0' : value)),
    v.digits('must be on, off or the number of proxies'),
    v.toNumber(),
  ),
  SUPPORT_EMAIL: v.optional(v.string()),
  SMTP_URL: v.optional(url(['smtp:', 'smtps:'], 'smtps://name:password@mail.example.com')),
  MAIL_FROM: v.optional(v.pipe(v.string(), v.includes('@', 'must be an e-mail address'))),
  PRIVACY_FILE: v.optional(v.string()),
  PHOTO_QUOTA_MB: megabytes(500),
  RESERVE_MB: megabytes(500),
  RESERVE_DIR: v.optional(v.string()),
  SIGN_UPS: v.pipe(
    v.optional(word, 'open'),
    v.picklist(['open', 'invite', 'closed'], 'must be open, invite or closed'),
  ),
  RATE_LIMIT: v.pipe(v.optional(word, 'on'), v.picklist([...ON, '1', ...OFF], 'must be on or off')),
});

export const SETTING_NAMES = Object.keys(environmentSchema.entries);

/** A variable that is set but blank counts as not set. */
export function readSettings(environment) {
  const given = Object.entries(environment)
    .map(([name, text]) => [name, text.trim()])
    .filter(([, text]) => text);
  const { value, problems } = validate(environmentSchema, Object.fromEntries(given));
  if (problems) throw new UsageError(`${problems[0].field} ${problems[0].message}.`);
  return {
    port: value.PORT,
    host: value.HOST,
    databaseFile: path.resolve(value.DATA_DIR, 'tracker.db'),
    databaseUrl: value.DATABASE_URL,
    publicUrl: value.PUBLIC_URL?.replace(/\/+$/, ''),
    proxies: value.TRUST_PROXY,
    supportEmail: value.SUPPORT_EMAIL ?? null,
    smtpUrl: value.SMTP_URL,
    mailFrom:
      value.MAIL_FROM ??
      value.SUPPORT_EMAIL ??
      `no-reply@${new URL(value.PUBLIC_URL ?? 'http://localhost').hostname}`,
    privacyFile: value.PRIVACY_FILE,
    photoQuotaBytes: value.PHOTO_QUOTA_MB * 1024 ** 2,
    reserveBytes: value.RESERVE_MB * 1024 ** 2,
    reserveFolder: value.RESERVE_DIR ?? (value.DATABASE_URL ? undefined : path.resolve(value.DATA_DIR)),
    signUps: value.SIGN_UPS,
    rateLimit: !OFF.includes(value.RATE_LIMIT),
  };
}
