// A start kit is ticked off before there is a run, and so a journal, to keep the ticks.
import pLimit from "p-limit";
import { z } from "zod";
import { accountFolder, readDocument, writeDocument } from "../../storage/documents";
import { requireAccountId } from "../session/slice";
import type { AppThunk } from "../types";

/** A list is a plan's, by its id, or this one: that of the run under way. */
export const IN_THE_RUN = "run";

const KIT_TICKS_FORMAT = { upgrades: [], schema: z.array(z.string()) };
const inTurn = pLimit(1);

const ticksPath = (accountId: string, listId: string): string =>
  `${accountFolder(accountId)}/kitTicks/${listId}.json`;

export function readKitTicks(listId: string): AppThunk<Promise<string[]>> {
  return async (_dispatch, getState, { platform }) => {
    const path = ticksPath(requireAccountId(getState()), listId);
    return (await inTurn(() => readDocument(platform.files, path, KIT_TICKS_FORMAT))) ?? [];
  };
}

export function storeKitTicks(listId: string, keys: readonly string[]): AppThunk<Promise<void>> {
  return async (_dispatch, getState, { platform: { files } }) => {
    const path = ticksPath(requireAccountId(getState()), listId);
    await inTurn(() =>
      keys.length > 0 ? writeDocument(files, path, KIT_TICKS_FORMAT, keys) : files.remove(path),
    );
  };
}

/** The plan's own list is then clean for its next start. */
export function takeKitTicksIntoRun(planId: string): AppThunk<Promise<void>> {
  return async (dispatch) => {
    await dispatch(storeKitTicks(IN_THE_RUN, await dispatch(readKitTicks(planId))));
    await dispatch(storeKitTicks(planId, []));
  };
}
