import type { RunCommand } from "@ultra/race-engine";
import { useCallback } from "react";
import { showNotice } from "../../design-system";
import { knock } from "../../platform/haptics";
import { useAppDispatch } from "../../state/hooks";
import { commandRun } from "../../state/run/thunks";
import type { AppThunk } from "../../state/types";

/** Makes a change to the run, with a knock. */
export function useRunChange(): (change: AppThunk<Promise<void>>) => void {
  const dispatch = useAppDispatch();
  return useCallback(
    (change) => {
      knock();
      dispatch(change).catch((error: Error) =>
        showNotice({ title: "That did not work", message: error.message, tone: "danger" }),
      );
    },
    [dispatch],
  );
}

export function useCommand(): (command: RunCommand) => void {
  const change = useRunChange();
  return useCallback((command) => change(commandRun(command)), [change]);
}
