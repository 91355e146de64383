import { resolve } from 'node:path';
import ipaddr from 'ipaddr.js';
import { z } from 'zod';
import { StartError } from './errors.ts';

export type Environment = Record<string, string | undefined>;

const MIN_SECRET_CHARACTERS = 32;
const PROXY_NAMES = ['loopback', 'linklocal', 'uniquelocal'];

const text = z.string('is required');
const count = z.coerce.number('must be a number').int('must be a whole number').min(1, 'must be 1 or more');
const webAddress = z.url({ protocol: /^https?$/, error: 'must be an address that starts with http:// or https://' });
const baseAddress = webAddress.transform((url) => url.replace(/\/+$/, ''));
const list = text.transform((items) => items.split(',').map((item) => item.trim()));
const smsText = text.includes('{code}', 'must contain {code}');
const isProxy = (name: string): boolean =>
  PROXY_NAMES.includes(name) ||
  ipaddr.IPv4.isValidFourPartDecimal(name) ||
  ipaddr.IPv6.isValid(name) ||
  // A /0 would let any caller choose its own address.
  (ipaddr.isValidCIDR(name) && ipaddr.parseCIDR(name)[1] > 0);

const generalSchema = z.object({
  HOST: text.default('127.0.0.1'),
  PORT: z.coerce.number('must be a number from 0 to 65535').int().min(0).max(65_535).default(8080),
  DATA_DIR: text.default('.data').transform((path) => resolve(path)),
  DATABASE_URL: text
    .regex(/^postgres(ql)?:\/\//, 'must start with postgres://')
    // Compose takes the comment after a blank value in .env for the value.
    .regex(/^[^#]*$/, 'must hold no #: write it as %23, and look for a comment in place of the password')
    .optional(),
  DATABASE_CONNECTIONS: count.default(10),
  RELAY_SECRET: text.min(MIN_SECRET_CHARACTERS, `must have ${MIN_SECRET_CHARACTERS} characters or more`).optional(),
  METRICS_TOKEN: text.optional(),
  TRUSTED_PROXIES: list
    .refine((names) => names.every(isProxy), 'must list addresses or CIDR ranges, and no /0')
    .optional(),
  CORS_ORIGINS: list.optional(),
  LOG_LEVEL: z.enum(['debug', 'info', 'warn', 'error', 'silent']).default('warn'),
  CODES_PER_ADDRESS_HOUR: count.optional(),
  SMS_PER_DAY: count.default(10_000),
  STEPS_PER_LEARNER_DAY: count.default(600),
  STEPS_PER_DAY: count.default(100_000),
  // The phone gives up on a step at 20 s.
  MODEL_TIMEOUT_MS: count.default(18_000),
  // Thinking counts towards it. A model writes about this much before the timeout.
  MODEL_MAX_TOKENS: count.default(4000),
  SMS_TIMEOUT_MS: count.default(8000),
});

const smsSchema = z.discriminatedUnion(
  'SMS_GATEWAY',
  [
    z.object({ SMS_GATEWAY: z.undefined().optional() }),
    z.object({
      SMS_GATEWAY: z.literal('kannel'),
      KANNEL_URL: baseAddress,
      KANNEL_USER: text,
      KANNEL_PASSWORD: text,
      SMS_SENDER: text,
      DLT_ENTITY_ID: text,
      SMS_TEMPLATE_HI: text,
      SMS_TEMPLATE_EN: text,
      // Seventy characters fit one Hindi SMS.
      SMS_TEXT_HI: smsText.default('{code} आपका फ़ोन गाइड कोड है। इसे किसी को न बताएँ।'),
      SMS_TEXT_EN: smsText.default('{code} is your Phone Guide code. Do not tell it to anyone.'),
    }),
    z.object({
      SMS_GATEWAY: z.literal('msg91'),
      MSG91_URL: baseAddress.default('https://api.msg91.com'),
      MSG91_KEY: text,
      SMS_TEMPLATE_HI: text,
      SMS_TEMPLATE_EN: text,
    }),
  ],
  'must be kannel or msg91',
);

const effort = z.enum(['none', 'minimal', 'low', 'medium', 'high'], 'must be none, minimal, low, medium or high');
const withoutProvider = z.undefined('needs MODEL_PROVIDER: anthropic or openai').optional();

// The relay has names of its own, so that a key that happens to be in the shell never sends screens anywhere.
const modelSchema = z.discriminatedUnion(
  'MODEL_PROVIDER',
  [
    z.object({ MODEL_PROVIDER: z.undefined().optional(), MODEL_URL: withoutProvider, MODEL_KEY: withoutProvider }),
    z.object({
      MODEL_PROVIDER: z.literal('anthropic'),
      MODEL_URL: baseAddress.default('https://api.anthropic.com/v1'),
      MODEL_KEY: text,
      MODEL_NAME: text.default('claude-haiku-5-5'),
      MODEL_EFFORT: effort.exclude(['minimal'], 'must be none, low, medium or high').optional(),
    }),
    z.object({
      MODEL_PROVIDER: z.literal('openai'),
      MODEL_URL: baseAddress,
      MODEL_KEY: text.optional(),
      MODEL_NAME: text,
      MODEL_EFFORT: effort.optional(),
    }),
  ],
  'must be anthropic or openai',
);

export type SmsSettings = z.infer<typeof smsSchema>;
const settingsSchema = generalSchema.and(smsSchema).and(modelSchema);
export type Settings = z.infer<typeof settingsSchema>;
export type ModelSettings<Provider> = Extract<Settings, { MODEL_PROVIDER: Provider }>;

function isLoopback(host: string): boolean {
  return host === 'localhost' || (ipaddr.isValid(host) && ipaddr.process(host).range() === 'loopback');
}

function unsafeSettings({ HOST, SMS_GATEWAY, RELAY_SECRET, DATABASE_URL }: Settings): string[] {
  const isPublic = !isLoopback(HOST);
  const problems: string[] = [];
  if (isPublic && !SMS_GATEWAY) problems.push('SMS_GATEWAY is required when HOST is not a loopback address');
  if ((isPublic || DATABASE_URL) && !RELAY_SECRET) {
    problems.push('RELAY_SECRET is required with DATABASE_URL or a public HOST; make one with: openssl rand -hex 32');
  }
  return problems;
}

/** Throws a `StartError` that names every wrong setting, and none of their values. */
export function readSettings(environment: Environment): Settings {
  // Compose files and .env files pass an unset variable as an empty one.
  const given = Object.entries(environment).map(([name, value]) => [name, value?.trim() || undefined]);
  const { data, error } = settingsSchema.safeParse(Object.fromEntries(given));
  const problems = error
    ? error.issues.map(({ path, message }) => `${path.join('.')} ${message}`)
    : unsafeSettings(data);
  if (data && problems.length === 0) return data;
  throw new StartError(['The relay cannot start with these settings (see docs/relay.md):', ...problems].join('\n  '));
}
