import { existsSync } from "node:fs";
import { attempt } from "es-toolkit";
import * as z from "zod";
import { getProcessSingleton } from "./process-singleton";

const databaseUrlSchema = z
  .string()
  .regex(/^postgres(ql)?:\/\//, "must be a URL such as postgresql://user:password@host:5432/thaw")
  .refine(
    (url) => URL.canParse(url),
    "is not a valid URL; percent-encode #, / and ? in a password",
  );
const smtpUrlSchema = z
  .string()
  .regex(/^smtps?:\/\//i, "must be an smtp:// or smtps:// URL")
  .refine(
    // nodemailer throws on credentials that it cannot percent-decode.
    (url) => URL.canParse(url) && attempt(() => decodeURIComponent(url))[0] === null,
    "is not a valid URL; percent-encode #, /, ? and % in a password",
  );
const httpUrlSchema = z.url({ protocol: /^https?$/, error: "must be an http:// or https:// URL" });

function createIntegerSchema(minimum: number, defaultValue: number): z.ZodType<number> {
  const error = `must be an integer of at least ${minimum}`;
  return z.coerce.number(error).int(error).min(minimum, error).default(defaultValue);
}

const configSchema = z.object({
  DATABASE_URL: databaseUrlSchema,
  DATABASE_DIRECT_URL: databaseUrlSchema.optional(),
  DATABASE_POOL_SIZE: createIntegerSchema(2, 10),
  APP_URL: httpUrlSchema.transform((url) => new URL(url).origin),
  AUTH_SECRET: z.string().min(32, "must have at least 32 characters"),
  SMTP_URL: smtpUrlSchema,
  MAIL_FROM: z.string().includes("@", "must contain an e-mail address"),
  SUPPORT_EMAIL: z.email("must be an e-mail address"),
  UPLOAD_DIRECTORY: z.string(),
  TRUSTED_PROXY_COUNT: createIntegerSchema(0, 0),
  RESPONSE_TIMEOUT_MS: createIntegerSchema(1_000, 4_200),
  GOOGLE_CLIENT_ID: z.string().optional(),
  ALLOWED_EMAIL_DOMAINS: z
    .string()
    .transform((list): string[] => list.toLowerCase().match(/[^\s,;@]+/g) ?? [])
    .default([]),
  MAP_TILE_URL: z
    .string()
    .regex(
      /^https?:\/\/(?=.*\{z\})(?=.*\{x\})(?=.*\{y\})/,
      "must be an http:// or https:// URL with {z}, {x} and {y}",
    )
    .optional(),
  MAP_PMTILES_PATH: z
    .string()
    .refine(existsSync, "must be the path of an existing file")
    .optional(),
  MAP_ATTRIBUTION: z.string().default("© OpenStreetMap"),
  MOCK_USERS_ENABLED: z.stringbool("must be true or false").default(true),
  MESSAGE_RATE_LIMIT: createIntegerSchema(100, 100),
  OTLP_ENDPOINT: httpUrlSchema.optional(),
  METRICS_TOKEN: z.string().min(16, "must have at least 16 characters").optional(),
  LOG_LEVEL: z
    .string()
    .toLowerCase()
    .pipe(z.enum(["info", "warn", "error", "silent"], "must be info, warn, error or silent"))
    .default("info"),
});
const databaseConfigSchema = configSchema.pick({ DATABASE_URL: true, DATABASE_DIRECT_URL: true });

export const CONFIG_VARIABLE_NAMES = Object.keys(configSchema.shape);

export type Config = z.infer<typeof configSchema>;
export type Environment = Record<string, string | undefined>;

/** Trims every value and drops the empty ones, so that `NAME=` equals an unset variable. */
export function normalizeEnvironment(environment: Environment): Record<string, string> {
  const entries = Object.entries(environment).map(([name, value = ""]) => [name, value.trim()]);
  return Object.fromEntries(entries.filter(([, value]) => value !== ""));
}

function parseEnvironment<Output>(schema: z.ZodType<Output>, environment: Environment): Output {
  const variables = normalizeEnvironment(environment);
  const result = schema.safeParse(variables);
  if (result.success) return result.data;

  const problems = result.error.issues.map(({ path, message }) => {
    const name = String(path[0]);
    return `${name} ${name in variables ? message : "is not set"}`;
  });
  throw new Error(`Invalid configuration: ${problems.join("; ")}.`);
}

/** Throws an error that names each invalid variable, but not its value. */
export function parseConfig(environment: Environment): Config {
  return parseEnvironment(configSchema, environment);
}

/** Returns the address for connections with session state: LISTEN, stream counts and migrations. */
export function parseDirectDatabaseUrl(environment: Environment): string {
  const config = parseEnvironment(databaseConfigSchema, environment);
  return config.DATABASE_DIRECT_URL ?? config.DATABASE_URL;
}

export function getConfig(): Config {
  return getProcessSingleton("config", () => parseConfig(process.env));
}
