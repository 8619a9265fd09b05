// A start kit is ticked off before there is a run, and so a journal, to keep the ticks.
import pLimit from "p-limit";
import { z } from "zod";
import { accountFolder, readDocument, writeDocument } from "../../storage/documents";
import { requireAccountId } from "../session/slice";
import type { AppThunk } from "../types";

const KIT_TICKS_FORMAT = { upgrades: [], schema: z.array(z.string()) };
const inTurn = pLimit(1);

const ticksPath = (accountId: string, planId: string): string =>
  `${accountFolder(accountId)}/kitTicks/${planId}.json`;

export function readKitTicks(planId: string): AppThunk<Promise<string[]>> {
  return async (_dispatch, getState, { platform }) => {
    const path = ticksPath(requireAccountId(getState()), planId);
    return (await inTurn(() => readDocument(platform.files, path, KIT_TICKS_FORMAT))) ?? [];
  };
}

export function storeKitTicks(planId: string, keys: readonly string[]): AppThunk<Promise<void>> {
  return async (_dispatch, getState, { platform: { files } }) => {
    const path = ticksPath(requireAccountId(getState()), planId);
    await inTurn(() =>
      keys.length > 0 ? writeDocument(files, path, KIT_TICKS_FORMAT, keys) : files.remove(path),
    );
  };
}
