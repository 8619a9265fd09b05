import { describeProblems, listProblems } from "@ultra/schema";
import { z } from "zod";
import type { FileStore } from "../platform/Platform";

/** A stored JSON value. Its version is one more than the number of its upgrades. */
export interface DocumentFormat<Value> {
  /** Add one when the shape changes. Each turns a value of one version into the next, and the schema checks the last. */
  upgrades: readonly ((stored: never) => unknown)[];
  schema: { safeParse(json: unknown): z.ZodSafeParseResult<Value> };
}

const DAMAGED = "The stored file is damaged";

const envelopeSchema = z.object({ version: z.int().min(1), value: z.unknown() });

export const accountFolder = (accountId: string): string => `accounts/${accountId}`;

export function encodeDocument({ upgrades }: DocumentFormat<unknown>, value: unknown): string {
  return JSON.stringify({ version: upgrades.length + 1, value });
}

function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    // The parser's own message quotes the text, which may hold a token or a position.
    throw new Error(DAMAGED);
  }
}

export function decodeDocument<Value>({ upgrades, schema }: DocumentFormat<Value>, text: string): Value {
  const envelope = envelopeSchema.safeParse(parseJson(text)).data;
  if (!envelope) throw new Error(DAMAGED);
  if (envelope.version > upgrades.length + 1)
    throw new Error("The stored file is from a newer version of the app");
  const parsed = schema.safeParse(
    upgrades.slice(envelope.version - 1).reduce((value, upgrade) => upgrade(value as never), envelope.value),
  );
  if (parsed.success) return parsed.data;
  throw new Error(`${DAMAGED} (${describeProblems(listProblems(parsed.error))})`);
}

/** Null if there is no such file. Throws if it is damaged. */
export async function readDocument<Value>(
  files: FileStore,
  path: string,
  format: DocumentFormat<Value>,
): Promise<Value | null> {
  const text = await files.readText(path);
  return text === null ? null : decodeDocument(format, text);
}

export function writeDocument(
  files: FileStore,
  path: string,
  format: DocumentFormat<unknown>,
  value: unknown,
): Promise<void> {
  return files.writeText(path, encodeDocument(format, value));
}
