import { accountShareSchema, type AccountShare } from "@ultra/schema";
import { z } from "zod";
import type { FileStore } from "../platform/Platform";
import { accountFolder, readDocument, writeDocument, type DocumentFormat } from "./documents";

export const accountLinksSchema = z.array(accountShareSchema);

const FORMAT: DocumentFormat<AccountShare[]> = { upgrades: [], schema: accountLinksSchema };
const pathOf = (accountId: string): string => `${accountFolder(accountId)}/links.json`;

/** The account's live links as the server last listed them, for a start line with no signal. */
export function readAccountLinks(files: FileStore, accountId: string): Promise<AccountShare[] | null> {
  return readDocument(files, pathOf(accountId), FORMAT);
}

export function writeAccountLinks(files: FileStore, accountId: string, links: AccountShare[]): Promise<void> {
  return writeDocument(files, pathOf(accountId), FORMAT, links);
}
