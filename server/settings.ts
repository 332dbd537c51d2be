import { z } from 'zod';
import { OperatorError } from './errors';

const address = z.url({ protocol: /^https?$/ }).transform((url) => url.replace(/\/+$/, ''));

const schema = z.object({
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, 'Expected an address that starts with postgres://')
    .optional(),
  LOG_LEVEL: z.enum(['silent', 'error', 'warn', 'info']).default('warn'),
  TRUST_PROXY: z.string().optional(),
  REQUESTS_PER_MINUTE: z.coerce.number().int().positive().default(600),
  REQUEST_SECONDS: z.coerce.number().int().min(1).max(300).default(15),
  GAZETTE_URL: address.default('https://www.resmigazete.gov.tr'),
  GAZETTE_EVERY_HOURS: z.coerce.number().min(1).max(168).optional(),
  STORE_APP_ID: z.string().optional(),
  STORE_ALLOW_SANDBOX: z.stringbool().default(false),
  APPLE_ROOT_CERT_FILE: z.string().optional(),
  GOOGLE_LICENCE_KEY: z.base64().optional(),
  GOOGLE_SERVICE_ACCOUNT_FILE: z.string().optional(),
  GOOGLE_PLAY_API_URL: address.default('https://androidpublisher.googleapis.com'),
});

export type Settings = z.infer<typeof schema>;

/** Reads the settings from environment variables. An empty variable counts as unset. */
export function readSettings(environment: Record<string, string | undefined>): Settings {
  const result = schema.safeParse(Object.fromEntries(Object.entries(environment).filter(([, value]) => value)));
  if (!result.success) throw new OperatorError(`A setting is wrong:\n${z.prettifyError(result.error)}`);
  return result.data;
}
