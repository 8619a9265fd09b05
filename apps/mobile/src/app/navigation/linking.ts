import type { LinkingOptions } from "@react-navigation/native";
import { Platform } from "react-native";
import { NAP_PATH, RUN_PATH } from "../../state/lockScreen/runPaths";
import { appUrlOf } from "../../platform/links";
import { linksAndTaps } from "../../platform/notifications/responses";
import type { TabParams } from "../../components/routes";

/** The addresses that the lock screen and notifications open. */
export function deepLinks(): LinkingOptions<TabParams> {
  return {
    // In a browser the address stays put, so that a reload is a launch like the phone's.
    enabled: Platform.OS !== "web",
    ...linksAndTaps,
    prefixes: [appUrlOf("")],
    config: {
      screens: {
        RunTab: {
          initialRouteName: "Run",
          screens: {
            Run: RUN_PATH,
            Nap: NAP_PATH,
            Checkpoint: `${RUN_PATH}/checkpoint/:planId/:checkpointId`,
          },
        },
      },
    },
  };
}
