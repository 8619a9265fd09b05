import { MEGABYTE } from "@ultra/schema/units";
import { checkFileSize, FileError } from "../fileError";

export const TABLE_LIMIT_BYTES = MEGABYTE;

/** Refuses workbooks, and text in an encoding that it does not declare, whose names would come out garbled. */
export function checkTableText(text: string, limitBytes: number = TABLE_LIMIT_BYTES): void {
  checkFileSize(text.length, limitBytes);
  if (/[\0\ufffd]/.test(text)) {
    throw new FileError(
      'The table is not UTF-8 text. Save it as "CSV UTF-8", or paste its cells into the planner',
    );
  }
}
