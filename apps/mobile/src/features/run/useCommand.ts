import type { RunCommand } from "@ultra/race-engine";
import { impactAsync } from "expo-haptics";
import { useCallback } from "react";
import { showNotice } from "../../design-system";
import { useAppDispatch } from "../../state/hooks";
import { commandRun } from "../../state/run/thunks";

/** Sends a command to the run, with a knock that can be felt through a glove. */
export function useCommand(): (command: RunCommand) => void {
  const dispatch = useAppDispatch();
  return useCallback(
    (command) => {
      void impactAsync();
      dispatch(commandRun(command)).catch((error: Error) =>
        showNotice({ title: "That did not work", message: error.message, tone: "danger" }),
      );
    },
    [dispatch],
  );
}
