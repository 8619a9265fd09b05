import { indexLine } from "./line";
import type { Race } from "./race";

// Every runtime has these, but their types come only with Node's or the browser's.
declare const TextEncoder: new () => { encode(text: string): Uint8Array };
declare const TextDecoder: new () => { decode(bytes: Uint8Array): string };

/** Raise it whenever `prepareRace` would give other tables for the same plan. */
const PACK_VERSION = 2;
const PREFIX_BYTES = 8;
const NUMBER_BYTES = Float64Array.BYTES_PER_ELEMENT;

type Header = Omit<Race, "line" | "profile" | "effort"> & { columnLengths: number[][] };

/** Layout: version and header size as two uint32s, the float64 columns, then the header as JSON. */
export function packRace({ line, profile, effort, ...rest }: Race): Uint8Array {
  const tables = [
    line ? [line.lats, line.lons, line.alongM] : [],
    profile ? [profile.eleM, profile.gainM, profile.lossM] : [],
    effort,
  ];
  const header: Header = { ...rest, columnLengths: tables.map((table) => table.map(({ length }) => length)) };
  const json = new TextEncoder().encode(JSON.stringify(header));
  const parts = [Uint32Array.of(PACK_VERSION, json.length), ...tables.flat(), json];
  const bytes = new Uint8Array(parts.reduce((total, part) => total + part.byteLength, 0));
  let offset = 0;
  for (const part of parts) {
    bytes.set(new Uint8Array(part.buffer, part.byteOffset, part.byteLength), offset);
    offset += part.byteLength;
  }
  return bytes;
}

/** Null for a pack from another release: prepare the plan again. */
export function unpackRace(bytes: Uint8Array): Race | null {
  if (bytes.length < PREFIX_BYTES) return null;
  // The copy starts on the eight-byte boundary that float views need.
  const { buffer } = new Uint8Array(bytes);
  const [version, headerBytes = 0] = new Uint32Array(buffer, 0, 2);
  if (version !== PACK_VERSION) return null;
  const { columnLengths, ...rest } = JSON.parse(
    new TextDecoder().decode(bytes.subarray(-headerBytes)),
  ) as Header;
  let offset = PREFIX_BYTES;
  const readColumn = (length: number): Float64Array => {
    const column = new Float64Array(buffer, offset, length);
    offset += length * NUMBER_BYTES;
    return column;
  };
  const [[lats, lons, alongM] = [], [eleM, gainM, lossM] = [], effort = []] = columnLengths.map((lengths) =>
    lengths.map(readColumn),
  );
  return {
    ...rest,
    line: lats && lons && alongM ? indexLine({ lats, lons, alongM }) : null,
    profile: eleM && gainM && lossM ? { eleM, gainM, lossM } : null,
    effort,
  };
}
