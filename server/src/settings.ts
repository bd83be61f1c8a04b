import { readFileSync } from "node:fs";
import { resolve } from "node:path";
import { createSecureContext } from "node:tls";
import { z } from "zod";

import appSettings from "../../app.settings.json" with { type: "json" };
import { trustInProxies } from "./http/addresses";

export type Settings = z.output<typeof settingsSchema>;
export type StorageSettings = z.output<typeof storageSchema>;
type Environment = Record<string, string | undefined>;

export const GOOGLE_ISSUER = "https://accounts.google.com";

export function isLoopback(host: string): boolean {
  return /^(localhost|127(\.\d{1,3}){3}|::1|\[::1\])$/i.test(host);
}

export function isPrivateChannel(address: string): boolean {
  const url = URL.canParse(address) ? new URL(address) : null;
  return url?.protocol === "https:" || (url?.protocol === "http:" && isLoopback(url.hostname));
}

const wholeNumber = (min: number, max: number) =>
  z.coerce
    .number(`must be a whole number from ${min} to ${max}`)
    .refine(
      (value) => Number.isInteger(value) && value >= min && value <= max,
      `must be a whole number from ${min} to ${max}`,
    );

const splitList = (text: string): string[] => text.split(/[\s,]+/).filter(Boolean);

const fileContents = z.string().transform((path, context) => {
  try {
    return readFileSync(path);
  } catch (error) {
    context.addIssue(`cannot be read (${(error as Error).message})`);
    return z.NEVER;
  }
});

const fingerprint = z
  .string()
  .transform((text) => text.replaceAll(":", "").toUpperCase())
  .refine((hex) => /^[0-9A-F]{64}$/.test(hex), "must be SHA-256 fingerprints, such as 14:6D:E9:…")
  .transform((hex) => hex.replace(/..(?!$)/g, "$&:"));

const proxyAddress = z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()]);
const proxyAddresses = z.string().transform(splitList).pipe(z.array(proxyAddress).min(1));

function canTrust(proxies: boolean | string[]): boolean {
  try {
    trustInProxies(proxies);
    return true;
  } catch {
    return false;
  }
}

const storageSchema = z.object({
  DATA_DIR: z
    .string()
    .default("data")
    .transform((path) => resolve(path)),
  DATABASE_URL: z
    .url({ protocol: /^postgres(ql)?$/, error: "must be a postgres:// address" })
    .optional(),
  DATABASE_TIMEOUT_MS: wholeNumber(100, 600_000).default(5000),
});

const settingsSchema = storageSchema.extend({
  HOST: z.string().default("127.0.0.1"),
  PORT: wholeNumber(0, 65_535).default(3000),
  GOOGLE_CLIENT_IDS: z
    .string("is required: the web client's id, then the iOS client's, separated by a comma")
    .transform(splitList)
    .refine((ids) => ids.length > 0, "must hold at least the web client's id"),
  OIDC_ISSUER: z
    .string()
    .refine(isPrivateChannel, "must be an https:// address, or http:// on loopback")
    .default(GOOGLE_ISSUER),
  ANDROID_PACKAGE: z
    .string()
    .regex(/^[a-z]\w*(\.[a-z]\w*)+$/i, "must be a package name, such as com.example.pixels")
    .default(appSettings.bundleId),
  ANDROID_CERT_SHA256: z.string().transform(splitList).pipe(z.array(fingerprint)).default([]),
  TLS_CERT: fileContents.optional(),
  TLS_KEY: fileContents.optional(),
  TRUST_PROXY: z
    .union([z.stringbool(), proxyAddresses], "must be true, or the proxies' addresses")
    .refine(canTrust, "must be true or the proxies' own addresses: a /0 lets anyone pose as one")
    .default(false),
  SIGN_INS_PER_MINUTE: wholeNumber(1, 1_000_000).default(60),
  UPKEEP_INTERVAL_MS: wholeNumber(10, 30_000).default(20_000),
  LOG_LEVEL: z
    .string()
    .toLowerCase()
    .pipe(
      z.enum(
        ["debug", "info", "warn", "error", "silent"],
        "must be debug, info, warn, error or silent",
      ),
    )
    .default("info"),
});

function parse<Schema extends z.ZodType>(
  schema: Schema,
  environment: Environment,
): z.output<Schema> {
  const given = Object.entries(environment).map(([name, text]) => [
    name,
    text?.trim() || undefined,
  ]);
  const result = schema.safeParse(Object.fromEntries(given));
  if (result.success) return result.data;
  const { path, message } = result.error.issues[0]!;
  throw new Error(`${String(path[0])} ${message}.`);
}

function checkTls({ HOST, TLS_CERT, TLS_KEY, TRUST_PROXY }: Settings): void {
  if (!TLS_CERT !== !TLS_KEY) throw new Error("TLS_CERT and TLS_KEY must be set together.");
  if (!TLS_CERT && !TRUST_PROXY && !isLoopback(HOST)) {
    throw new Error(
      `HOST ${HOST} needs TLS: set TLS_CERT and TLS_KEY, or TRUST_PROXY behind a proxy.`,
    );
  }
  try {
    createSecureContext({ cert: TLS_CERT, key: TLS_KEY });
  } catch (cause) {
    throw new Error("TLS_CERT and TLS_KEY must be a PEM certificate and its key.", { cause });
  }
}

export function readStorageSettings(environment: Environment): StorageSettings {
  return parse(storageSchema, environment);
}

/** Throws a one-line error that names the first bad setting. */
export function readSettings(environment: Environment): Settings {
  const settings = parse(settingsSchema, environment);
  checkTls(settings);
  return settings;
}
