import { getEncoding } from "encoding-sniffer/sniffer";

/** In the encoding that the file declares, by a byte-order mark or an XML declaration. Otherwise UTF-8. */
export function decodeText(bytes: Uint8Array): string {
  return new TextDecoder(getEncoding(bytes, { defaultEncoding: "utf-8" })).decode(bytes);
}
