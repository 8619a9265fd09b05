import { Parser, Tokenizer } from "htmlparser2";
import { FileError, quote } from "../fileError";

/** The only attributes that matter in GPX or KML. Empty where an element lacks them. */
export interface Position {
  lat: string;
  lon: string;
}

/** Gets element names in lower case and without their namespace prefix. */
export interface XmlVisitor {
  open?(name: string, position: Position): void;
  close(name: string, text: string, parent: string | undefined): void;
}

export type OnProgress = (fraction: number) => void;

const PROGRESS_STEP_LENGTH = 512 * 1024;
const DEEPEST_NESTING = 100;

function lineAt(text: string, index: number): number {
  let line = 1;
  for (let at = text.indexOf("\n"); at !== -1 && at < index; at = text.indexOf("\n", at + 1)) line++;
  return line;
}

/** XML knows five entities, but names pasted from a web page bring HTML's, such as "&eacute;". */
function decodeHtmlEntities(text: string): string {
  if (!/&\w+;/.test(text)) return text;
  let decoded = "";
  new Parser({ ontext: (part) => (decoded += part) }).end(text);
  return decoded;
}

class UnknownRootError extends Error {}

function localName(tag: string): string {
  return tag.slice(tag.indexOf(":") + 1).toLowerCase();
}

function ignore(): void {}

/**
 * Streams a document to the visitor named after its root element, and says whether there is one.
 * No tree is built, so memory stays small.
 * htmlparser2's tokenizer is used alone: its parser's bookkeeping for HTML adds a quarter to the time.
 */
export function visitXml(text: string, visitors: Map<string, XmlVisitor>, onProgress?: OnProgress): boolean {
  const hasEntities = text.includes("&");
  const openNames: string[] = [];
  const position: Position = { lat: "", lon: "" };
  let visitor: XmlVisitor | undefined;
  let [name, attribute, content] = ["", "", ""];
  let [tagIndex, reportedIndex] = [0, 0];

  function open(): void {
    visitor ??= visitors.get(name);
    if (!visitor) throw new UnknownRootError();
    if (openNames.push(name) > DEEPEST_NESTING) {
      throw new FileError("The file is damaged: its elements are never closed");
    }
    content = "";
    visitor.open?.(name, position);
  }

  function close(): void {
    visitor?.close(openNames.pop() ?? "", content, openNames[openNames.length - 1]);
    content = "";
    if (tagIndex - reportedIndex > PROGRESS_STEP_LENGTH)
      onProgress?.((reportedIndex = tagIndex) / text.length);
  }

  const tokenizer = new Tokenizer(
    // With no entities to look for, it leaps from tag to tag.
    { xmlMode: true, decodeEntities: hasEntities },
    {
      onopentagname(start, end) {
        tagIndex = start;
        name = localName(text.slice(start, end));
        position.lat = position.lon = "";
      },
      onattribname(start, end) {
        attribute = text.slice(start, end).toLowerCase();
      },
      onattribdata(start, end) {
        if (attribute === "lat") position.lat += text.slice(start, end);
        else if (attribute === "lon") position.lon += text.slice(start, end);
      },
      onattribentity(codePoint) {
        if (attribute === "lat" || attribute === "lon")
          position[attribute] += String.fromCodePoint(codePoint);
      },
      onopentagend: open,
      onselfclosingtag() {
        open();
        close();
      },
      ontext: hasEntities
        ? (start, end) => (content += decodeHtmlEntities(text.slice(start, end)))
        : (start, end) => (content += text.slice(start, end)),
      ontextentity: (codePoint) => (content += String.fromCodePoint(codePoint)),
      oncdata: (start, end, closingLength) => (content += text.slice(start, end - closingLength)),
      onclosetag(start, end) {
        tagIndex = start;
        const innermost = openNames[openNames.length - 1] ?? "";
        const isAsOpened = end - start === innermost.length && text.startsWith(innermost, start);
        const closed = isAsOpened ? innermost : localName(text.slice(start, end));
        if (closed === innermost) close();
        else if (openNames.includes(closed)) {
          throw new FileError(`The file is damaged: ${quote(innermost)} is never closed`);
        }
      },
      onattribend: ignore,
      oncomment: ignore,
      ondeclaration: ignore,
      onprocessinginstruction: ignore,
      onend: ignore,
    },
  );

  try {
    tokenizer.write(text);
  } catch (error) {
    if (error instanceof UnknownRootError) return false;
    if (!(error instanceof FileError)) throw error;
    throw new FileError(`Line ${lineAt(text, tagIndex)}: ${error.message}`);
  }
  if (!visitor) return false;
  if (openNames.length > 0)
    throw new FileError("The file is cut off before its end. Export or download it again");
  onProgress?.(1);
  return true;
}
