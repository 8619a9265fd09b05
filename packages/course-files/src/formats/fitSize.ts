import { LIMITS } from "@ultra/schema";
import { MEGABYTE } from "@ultra/schema/units";
import { checkFileSize, FileError } from "../fileError";

// FIT is dense: this holds 500,000 points.
const LIMIT_BYTES = 20 * MEGABYTE;
// A watch writes a few other messages for each point, with fields of two or three bytes.
const MOST_MESSAGES = 3 * LIMITS.routePoints;
const MOST_VALUES = LIMIT_BYTES / 2;

const [COMPRESSED, DEFINITION, DEVELOPER_FIELDS] = [0x80, 0x40, 0x20];
const TIMESTAMP_FIELD = 253;

interface Layout {
  values: number;
  bytes: number;
  /** A compressed header stands in for a timestamp that comes first. */
  timestampBytes: number;
}

/** A definition lists three bytes for each field, of which the second is its size. */
function readDefinition(file: Uint8Array, at: number): { layout: Layout; endsAt: number } {
  const isTimed = file[at + 5] && file[at + 6] === TIMESTAMP_FIELD;
  const layout = { values: 0, bytes: 0, timestampBytes: (isTimed && file[at + 7]) || 0 };
  let endsAt = at + 5;
  for (let lists = file[at]! & DEVELOPER_FIELDS ? 2 : 1; lists > 0; lists--) {
    const count = file[endsAt++] ?? 0;
    layout.values += count;
    for (let field = 0; field < count; field++, endsAt += 3) layout.bytes += file[endsAt + 1] ?? 0;
  }
  return { layout, endsAt };
}

/** The parser keeps every message in memory and a message may be one byte, so they are counted first. */
export function checkFitSize(file: Uint8Array): void {
  checkFileSize(file.length, LIMIT_BYTES);
  const layouts: Layout[] = [];
  const [headerBytes = 0] = file;
  const dataBytes = file.subarray(4, 8).reduceRight((sum, byte) => sum * 256 + byte, 0);
  const endsAt = Math.min(file.length, headerBytes + dataBytes);
  for (let at = headerBytes, messages = 0, values = 0; at < endsAt;) {
    const header = file[at]!;
    const isCompressed = header & COMPRESSED;
    const slot = isCompressed ? (header >> 5) & 3 : header & 15;
    if (!isCompressed && header & DEFINITION) {
      ({ layout: layouts[slot], endsAt: at } = readDefinition(file, at));
    } else {
      const layout = layouts[slot];
      // The parser stops here too, and names the damage.
      if (!layout) return;
      at += 1 + layout.bytes - (isCompressed ? layout.timestampBytes : 0);
    }
    values += layouts[slot]!.values;
    if (++messages > MOST_MESSAGES || values > MOST_VALUES)
      throw new FileError("The FIT file holds more values than 500,000 points need");
  }
}
