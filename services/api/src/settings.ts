import { createPrivateKey, type KeyObject } from "node:crypto";
import { existsSync, readFileSync } from "node:fs";
import { resolve } from "node:path";
import { fileURLToPath } from "node:url";
import { describeProblems, invitationCodeSchema, listProblems, wholeNumberBetween } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { z } from "zod";
import type { DatabaseLocation } from "./database/openDatabase";

export interface AppleSettings {
  /** The app's bundle identifier. */
  clientId: string;
  teamId: string;
  keyId: string;
  privateKey: KeyObject;
  /** Where Apple's key, token and revocation routes are. */
  serviceUrl: string;
}

export interface ServerSettings {
  /** Holds the built `phone`, `web` and `glyphs` folders. */
  distDir: string;
  /** The origin of shared links. Without it, they use the address that the request came to. */
  publicUrl?: string;
  tilesPath?: string;
  importAllowAddresses: string[];
  /** The proxies whose X-Forwarded headers are believed. */
  trustProxy: string[];
  signUp: "open" | "closed";
  /** New accounts must give it. */
  invitationCode?: string;
  /** A folder on the disk that holds the database, whose free room is watched. */
  databaseDisk?: string;
  /** A connection on which nothing moves for this long is closed. */
  stalledConnectionMs: number;
  apple?: AppleSettings;
}

export const DEFAULT_SETTINGS: ServerSettings = {
  // The bundled command lies as deep below the package's root as this file does.
  distDir: fileURLToPath(new URL("../../../dist", import.meta.url)),
  importAllowAddresses: [],
  trustProxy: [],
  signUp: "open",
  stalledConnectionMs: 2 * MINUTE_MS,
};

export interface Environment {
  host: string;
  port: number;
  logLevel: string;
  database: DatabaseLocation;
  settings: ServerSettings;
}

const LOG_LEVELS = ["silent", "error", "warn", "info", "debug"];

const addressSchema = z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()]);
const addressListSchema = z
  .string()
  .transform((text) => text.split(/[\s,]+/).filter(Boolean))
  .refine(
    (list) => list.every((entry) => z.validate(addressSchema, entry)),
    "Use IP addresses or ranges, such as 127.0.0.1, 10.0.0.0/8",
  )
  .default([]);

const pathSchema = z.string().transform((path) => resolve(path));

const ORIGIN_MESSAGE = "Use an address with no path, such as https://ultra.example.org";
const originSchema = z
  .url({ protocol: /^https?$/, error: ORIGIN_MESSAGE })
  .transform((url) => new URL(url))
  .refine((url) => url.pathname === "/", ORIGIN_MESSAGE)
  .transform((url) => url.origin);

const variablesSchema = z.object({
  HOST: z.string().default("127.0.0.1"),
  PORT: z.string().transform(Number).pipe(wholeNumberBetween(0, 65_535)).default(3000),
  PUBLIC_URL: originSchema.optional(),
  DATA_DIR: pathSchema.prefault("data"),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, "Use an address such as postgres://user:password@host/database")
    .optional(),
  DATABASE_DISK: pathSchema.refine(existsSync, "Use a folder on the disk that holds the database").optional(),
  SIGN_UP: z
    .string()
    .toLowerCase()
    .pipe(z.enum(["open", "closed"], "Use open or closed"))
    .default("open"),
  INVITATION_CODE: invitationCodeSchema.min(8, "Use at least 8 characters").optional(),
  TILES: pathSchema.optional(),
  TRUST_PROXY: addressListSchema,
  IMPORT_ALLOW_ADDRESSES: addressListSchema,
  LOG_LEVEL: z
    .string()
    .toLowerCase()
    .pipe(z.enum(LOG_LEVELS, `Use one of ${LOG_LEVELS.join(", ")}`))
    .default("info"),
});

function readPrivateKey(path: string, context: z.RefinementCtx): KeyObject {
  try {
    return createPrivateKey(readFileSync(path));
  } catch {
    context.addIssue(`${path} is not a readable .p8 key`);
    return z.NEVER;
  }
}

const appleValueSchema = z.string("Apple sign-in needs this too");
const appleSchema = z
  .object({
    APPLE_CLIENT_ID: appleValueSchema,
    APPLE_TEAM_ID: appleValueSchema,
    APPLE_KEY_ID: appleValueSchema,
    APPLE_PRIVATE_KEY_FILE: appleValueSchema.transform(readPrivateKey),
  })
  .transform((variables) => ({
    clientId: variables.APPLE_CLIENT_ID,
    teamId: variables.APPLE_TEAM_ID,
    keyId: variables.APPLE_KEY_ID,
    privateKey: variables.APPLE_PRIVATE_KEY_FILE,
    serviceUrl: "https://appleid.apple.com",
  }));

/** Reads the operator's settings. An empty variable counts as unset, and a bad one is named. */
export function readEnvironment(env: Record<string, string | undefined>): Environment {
  const given = Object.fromEntries(
    Object.entries(env)
      .map(([name, value]) => [name, value?.trim()])
      .filter(([, value]) => value),
  );
  function read<Value>(schema: z.ZodType<Value>): Value {
    const result = schema.safeParse(given);
    if (!result.success) throw new Error(describeProblems(listProblems(result.error)));
    return result.data;
  }

  const variables = read(variablesSchema);
  return {
    host: variables.HOST,
    port: variables.PORT,
    logLevel: variables.LOG_LEVEL,
    database: { url: variables.DATABASE_URL, dataDir: variables.DATA_DIR },
    settings: {
      ...DEFAULT_SETTINGS,
      publicUrl: variables.PUBLIC_URL,
      tilesPath: variables.TILES,
      databaseDisk: variables.DATABASE_URL ? variables.DATABASE_DISK : variables.DATA_DIR,
      signUp: variables.SIGN_UP,
      invitationCode: variables.INVITATION_CODE,
      trustProxy: variables.TRUST_PROXY,
      importAllowAddresses: variables.IMPORT_ALLOW_ADDRESSES,
      apple: Object.keys(appleSchema.in.shape).some((name) => name in given) ? read(appleSchema) : undefined,
    },
  };
}
