import { getEncoding } from "encoding-sniffer/sniffer";

/** In the encoding that the file declares, by a byte-order mark or an XML declaration. Otherwise UTF-8. */
export function decodeText(bytes: Uint8Array): string {
  const encoding = getEncoding(bytes, { defaultEncoding: "utf-8" });
  // Unless it streams, Node 20 reads Windows-1252 as Latin-1, which has no "œ" or curly apostrophe.
  return new TextDecoder(encoding).decode(bytes, { stream: encoding === "windows-1252" });
}
