import { z } from 'zod';
import { AI_REQUEST_TIMEOUT_MS } from '../../../shared/api/ai';
import { formatZodError } from '../common/format-zod-error';

/** Injection token of `ServerConfig`. */
export const SERVER_CONFIG = Symbol('SERVER_CONFIG');

export const DEFAULT_PORT = 3001;

export type Environment = Record<string, string | undefined>;

export interface AiConfig {
  baseUrl: string;
  model: string;
  apiKey?: string;
  reasoningEffort?: string;
  timeoutMs: number;
}

export interface ServerConfig {
  databaseUrl: string;
  smtpUrl: string;
  smtpTimeoutMs: number;
  mailFrom: string;
  /** Has no trailing slash. */
  publicUrl: string;
  host: string;
  port: number;
  trustedProxyCount: number;
  logLevel: string;
  rateLimitPerMinute: number;
  signInRateLimitPerMinute: number;
  signInMailLimitPerHour: number;
  householdQuotaBytes: number;
  ai?: AiConfig;
}

const positiveIntegerSchema = z.coerce.number().int().positive();
const baseUrlSchema = z
  .url({ protocol: /^https?$/ })
  .transform(url => url.replace(/\/+$/, ''));

const databaseVariablesSchema = z.object({
  DATABASE_URL: z.url({ protocol: /^postgres(ql)?$/ }),
});

const serverVariablesSchema = databaseVariablesSchema.extend({
  SMTP_URL: z.url({ protocol: /^smtps?$/ }),
  // The default is below the app's 10 s request timeout, so that the app receives `mail_unavailable`.
  SMTP_TIMEOUT_MS: positiveIntegerSchema.default(8000),
  MAIL_FROM: z.string().includes('@'),
  PUBLIC_URL: baseUrlSchema,
  HOST: z.string().default('0.0.0.0'),
  PORT: positiveIntegerSchema.max(65535).default(DEFAULT_PORT),
  TRUSTED_PROXY_COUNT: z.coerce.number().int().nonnegative().default(0),
  LOG_LEVEL: z
    .enum(['debug', 'info', 'warn', 'error', 'silent'])
    .default('info'),
  RATE_LIMIT_PER_MINUTE: positiveIntegerSchema.default(600),
  SIGN_IN_RATE_LIMIT_PER_MINUTE: positiveIntegerSchema.default(10),
  SIGN_IN_MAIL_LIMIT_PER_HOUR: positiveIntegerSchema.default(1000),
  HOUSEHOLD_QUOTA_MB: positiveIntegerSchema.default(500),
});

const aiVariablesSchema = z.object({
  AI_BASE_URL: baseUrlSchema,
  AI_MODEL: z.string(),
  AI_API_KEY: z.string().optional(),
  // Not an enum: each provider accepts different values.
  AI_REASONING_EFFORT: z.string().optional(),
  AI_TIMEOUT_MS: positiveIntegerSchema.default(AI_REQUEST_TIMEOUT_MS),
});

/** Treats an empty variable as unset. Throws an error that names every invalid variable. */
function parseVariables<Variables>(
  schema: z.ZodType<Variables>,
  environment: Environment,
): Variables {
  const nonEmptyVariables = Object.fromEntries(
    Object.entries(environment).filter(([, value]) => value),
  );
  const result = schema.safeParse(nonEmptyVariables, {
    error: issue => (issue.input === undefined ? 'must be set' : undefined),
  });
  if (!result.success) {
    throw new Error(`Invalid configuration. ${formatZodError(result.error)}`);
  }
  return result.data;
}

function parseAiConfig(environment: Environment): AiConfig {
  const variables = parseVariables(aiVariablesSchema, environment);
  return {
    baseUrl: variables.AI_BASE_URL,
    model: variables.AI_MODEL,
    apiKey: variables.AI_API_KEY,
    reasoningEffort: variables.AI_REASONING_EFFORT,
    timeoutMs: variables.AI_TIMEOUT_MS,
  };
}

export function parseDatabaseUrl(environment: Environment): string {
  return parseVariables(databaseVariablesSchema, environment).DATABASE_URL;
}

export function parseServerConfig(environment: Environment): ServerConfig {
  const variables = parseVariables(serverVariablesSchema, environment);
  return {
    databaseUrl: variables.DATABASE_URL,
    smtpUrl: variables.SMTP_URL,
    smtpTimeoutMs: variables.SMTP_TIMEOUT_MS,
    mailFrom: variables.MAIL_FROM,
    publicUrl: variables.PUBLIC_URL,
    host: variables.HOST,
    port: variables.PORT,
    trustedProxyCount: variables.TRUSTED_PROXY_COUNT,
    logLevel: variables.LOG_LEVEL,
    rateLimitPerMinute: variables.RATE_LIMIT_PER_MINUTE,
    signInRateLimitPerMinute: variables.SIGN_IN_RATE_LIMIT_PER_MINUTE,
    signInMailLimitPerHour: variables.SIGN_IN_MAIL_LIMIT_PER_HOUR,
    householdQuotaBytes: variables.HOUSEHOLD_QUOTA_MB * 1_000_000,
    ai: environment.AI_BASE_URL ? parseAiConfig(environment) : undefined,
  };
}
