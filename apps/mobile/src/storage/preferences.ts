import { unitsSchema, userSchema } from "@ultra/schema";
import { z } from "zod";
import type { Platform } from "../platform/Platform";
import { decodeDocument, encodeDocument, type DocumentFormat } from "./documents";

export interface Preference<Value> extends DocumentFormat<Value> {
  key: string;
}

const settingsSchema = z.object({
  units: unitsSchema,
  reminderSound: z.boolean(),
  reminderVibration: z.boolean(),
  speech: z.boolean().default(false),
  gpsMode: z.enum(["high", "batterySaver"]),
  serverUrl: z.string(),
  /** The account that chose them, so that the next to sign in starts afresh. */
  ownerId: z.string().optional(),
});
export type Settings = z.infer<typeof settingsSchema>;

const storedSessionSchema = z.object({
  user: userSchema,
  /** Null once the server has refused it. */
  token: z.string().nullable(),
  /** Kept beside the token, so that the token can never go to another server. */
  serverUrl: z.string(),
});
export type StoredSession = z.infer<typeof storedSessionSchema>;

const accountOnServerSchema = z.object({ accountId: z.string(), serverUrl: z.string() });
export type AccountOnServer = z.infer<typeof accountOnServerSchema>;

const endedSessionSchema = accountOnServerSchema.extend({ token: z.string() });
export type EndedSession = z.infer<typeof endedSessionSchema>;

/** `path` is the address whose deletion ends the link. */
const owedStopSchema = z.object({ accountId: z.string(), path: z.string() });
export type OwedStop = z.infer<typeof owedStopSchema>;

const farewellsSchema = z.object({
  /** Signed out of here, and perhaps still valid on the server. */
  sessions: z.array(endedSessionSchema),
  /** Accounts whose data has yet to be erased from this phone. */
  accountIds: z.array(z.string()),
  /** The run that such an account waits for, until its summary has been left. */
  heldRunId: z.string().optional(),
  /** Links that were stopped here, and may still be live. They outlast a sign-out. */
  stops: z.array(owedStopSchema).default([]),
  /** Accounts that were signed out of and left their data here, which has to go if they are deleted. */
  absentAccounts: z.array(accountOnServerSchema).default([]),
});
export type Farewells = z.infer<typeof farewellsSchema>;

export const FAREWELLS: Preference<Farewells> = { key: "farewells", upgrades: [], schema: farewellsSchema };
export const SETTINGS: Preference<Settings> = { key: "settings", upgrades: [], schema: settingsSchema };
export const SESSION: Preference<StoredSession> = {
  key: "session",
  upgrades: [],
  schema: storedSessionSchema,
};

/** A damaged value counts as absent: the runner can enter it again, and a run must open without it. */
export async function readPreference<Value>(
  platform: Platform,
  preference: Preference<Value>,
): Promise<Value | null> {
  const text = await platform.keyValue.get(preference.key);
  try {
    return text === null ? null : decodeDocument(preference, text);
  } catch (error) {
    platform.reportError(error);
    return null;
  }
}

export function writePreference<Value>(
  { keyValue }: Platform,
  preference: Preference<Value>,
  value: Value | null,
): Promise<void> {
  return value === null
    ? keyValue.remove(preference.key)
    : keyValue.set(preference.key, encodeDocument(preference, value));
}
