import { z } from 'zod';

const wholeNumber = (min: number, max = Number.MAX_SAFE_INTEGER) =>
  z.coerce.number({ message: 'must be a number' }).int().min(min).max(max);

const urlOf = (...schemes: string[]) =>
  z
    .string()
    .refine(
      (value) => URL.canParse(value) && schemes.includes(new URL(value).protocol.slice(0, -1)),
      `must be an address that starts with ${schemes.map((name) => `${name}://`).join(' or ')}`,
    );

const webUrl = urlOf('http', 'https');

const listOf = (item: z.ZodType<string>) =>
  z
    .string()
    .default('')
    .transform((value) => value.split(/[\s,]+/).filter(Boolean))
    .pipe(z.array(item));

const proxyAddress = z
  .string()
  .refine(
    (value) =>
      value === 'loopback' || z.string().ip().or(z.string().cidr()).safeParse(value).success,
    'must list addresses, CIDR ranges or "loopback"',
  );

const settingsSchema = z.object({
  HOST: z.string().default('127.0.0.1'),
  PORT: wholeNumber(0, 65_535).default(8787),
  COACH_MODEL_URL: webUrl.optional(),
  COACH_MODEL: z.string().optional(),
  COACH_MODEL_KEY: z
    .string()
    .regex(/^[\x20-\x7E]+$/, 'must be one line of plain characters')
    .optional(),
  COACH_MODEL_SIZE: z
    .enum(['small', 'capable'], { message: 'must be small or capable' })
    .optional(),
  COACH_CONTEXT_TOKENS: wholeNumber(256).optional(),
  COACH_OUTPUT_TOKENS: wholeNumber(16).optional(),
  COACH_TIMEOUT_SECONDS: wholeNumber(1, 3600).default(120),
  COACH_THREADS: wholeNumber(1, 256).optional(),
  LEAPWRIGHT_CACHE_DIR: z.string().optional(),
  HF_ENDPOINT: webUrl.default('https://huggingface.co'),
  RATE_LIMIT_PER_MINUTE: wholeNumber(1).default(120),
  DAILY_TOKEN_LIMIT: wholeNumber(1).default(100_000_000),
  CALLER_DAILY_TOKEN_LIMIT: wholeNumber(1).optional(),
  DAILY_REQUEST_LIMIT: wholeNumber(1).optional(),
  RATE_LIMIT_SECRET: z.string().optional(),
  REDIS_URL: urlOf('redis', 'rediss').optional(),
  ALLOWED_ORIGINS: listOf(webUrl.transform((value) => new URL(value).origin)),
  TRUST_PROXY: listOf(proxyAddress),
  SHUTDOWN_GRACE_SECONDS: wholeNumber(0, 3600).default(60),
});

export type Settings = z.infer<typeof settingsSchema>;

/** A blank value counts as unset. An error names the setting but never its value, a likely secret. */
export function readSettings(environment: Record<string, string | undefined>): Settings {
  const given = Object.entries(environment).map(([name, value]) => [
    name,
    value?.trim() || undefined,
  ]);
  const result = settingsSchema.safeParse(Object.fromEntries(given));
  if (result.success) return result.data;
  throw new Error(
    result.error.issues.map(({ path, message }) => `${path[0]}: ${message}`).join('; '),
  );
}
