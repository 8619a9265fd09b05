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
  gpsMode: z.enum(["high", "batterySaver"]),
  serverUrl: z.string(),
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
