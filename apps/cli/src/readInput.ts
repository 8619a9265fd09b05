import { createReadStream } from "node:fs";
import { stat } from "node:fs/promises";
import { buffer } from "node:stream/consumers";
import { getSystemErrorMap } from "node:util";
import { checkFileSize, decodeText } from "@ultra/course-files";
import { MEGABYTE } from "@ultra/schema/units";

/** Runs a reader on a file's bytes. Any failure names the file. */
export async function readBytes<T>(
  path: string,
  limitBytes: number,
  read: (bytes: Uint8Array) => T,
): Promise<T> {
  try {
    checkFileSize((await stat(path)).size, limitBytes);
    // A pipe has no size until it is read.
    const bytes = await buffer(createReadStream(path, { end: limitBytes, highWaterMark: MEGABYTE }));
    checkFileSize(bytes.length, limitBytes);
    return read(bytes);
  } catch (error) {
    const { errno = 0, message } = error as NodeJS.ErrnoException;
    throw new Error(`${path}: ${getSystemErrorMap().get(errno)?.[1] ?? message}`, { cause: error });
  }
}

/** The same for a reader of text. */
export function readInput<T>(path: string, limitBytes: number, read: (text: string) => T): Promise<T> {
  return readBytes(path, limitBytes, (bytes) => read(decodeText(bytes)));
}
