import type { RunCommand } from "@ultra/race-engine";
import { useCallback } from "react";
import { showNotice } from "../../design-system";
import { knock } from "../../platform/haptics";
import { useAppDispatch } from "../../state/hooks";
import { commandRun } from "../../state/run/thunks";

/** Sends a command to the run, with a knock. */
export function useCommand(): (command: RunCommand) => void {
  const dispatch = useAppDispatch();
  return useCallback(
    (command) => {
      knock();
      dispatch(commandRun(command)).catch((error: Error) =>
        showNotice({ title: "That did not work", message: error.message, tone: "danger" }),
      );
    },
    [dispatch],
  );
}
