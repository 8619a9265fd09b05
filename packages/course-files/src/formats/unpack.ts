import { LIMITS } from "@ultra/schema";
import { MEGABYTE } from "@ultra/schema/units";
import { type FlateStreamHandler, Gunzip, Unzip, UnzipInflate, unzipSync } from "fflate";
import { FileError, quote } from "../fileError";

const COURSE_FILE = /^(?!__MACOSX\/).*\.(kml|gpx|tcx|fit|geojson|json)$/i;
// Deflate grows at most about a thousandfold, so no step goes far past the limit.
const STEP_BYTES = 16 * 1024;
const DAMAGED = "The archive is damaged, cut off or locked. Export or download it again";

interface Unpacker {
  push(chunk: Uint8Array, isLast: boolean): void;
}

/** Counts what really comes out, since the size that an archive states may be false. */
function inflate(bytes: Uint8Array, begin: (onData: FlateStreamHandler) => Unpacker): Uint8Array {
  const chunks: Uint8Array[] = [];
  let [size, isWhole] = [0, false];
  const unpacker = begin((chunk, isLast) => {
    size += chunk.length;
    if (size > LIMITS.courseFileBytes) {
      throw new FileError(`Unpacked, the file is over the limit of ${LIMITS.courseFileBytes / MEGABYTE} MB`);
    }
    chunks.push(chunk);
    isWhole = isLast;
  });
  for (let at = 0; at < bytes.length; at += STEP_BYTES) {
    unpacker.push(bytes.subarray(at, at + STEP_BYTES), at + STEP_BYTES >= bytes.length);
  }
  if (!isWhole) throw new FileError(DAMAGED);
  const whole = new Uint8Array(size);
  chunks.reduce((at, chunk) => (whole.set(chunk, at), at + chunk.length), 0);
  return whole;
}

function findCourseFile(zip: Uint8Array): string {
  const names: string[] = [];
  unzipSync(zip, {
    filter({ name }) {
      if (COURSE_FILE.test(name)) names.push(name);
      return false;
    },
  });
  const main = names.length === 1 ? names[0] : names.find((name) => /^doc\.kml$/i.test(name));
  if (main) return main;
  if (names.length === 0) throw new FileError("The archive holds no GPX, KML, TCX, FIT or GeoJSON file");
  const examples = names.slice(0, 2).map(quote).join(" and ");
  throw new FileError(`The archive holds ${names.length} files, such as ${examples}. Unpack it and use one`);
}

function unzip(zip: Uint8Array): Uint8Array {
  const name = findCourseFile(zip);
  return inflate(zip, (onData) => {
    const archive = new Unzip((file) => {
      if (file.name !== name) return;
      file.ondata = (error, chunk, isLast) => {
        if (error) throw error;
        onData(chunk, isLast);
      };
      file.start();
    });
    archive.register(UnzipInflate);
    return archive;
  });
}

/** The file inside a KMZ, zip or gzip archive. Any other file comes back as it is. */
export function unpack(bytes: Uint8Array): Uint8Array {
  const [first, second] = bytes;
  try {
    if (first === 0x50 && second === 0x4b) return unzip(bytes);
    return first === 0x1f && second === 0x8b ? inflate(bytes, (onData) => new Gunzip(onData)) : bytes;
  } catch (error) {
    throw error instanceof FileError ? error : new FileError(DAMAGED, { cause: error });
  }
}
