import type { Race } from "@ultra/race-engine";
import { useMemo, type ReactElement, type ReactNode } from "react";
import { Provider, useStore } from "react-redux";
import { useAppNavigation } from "../../components/routes";
import { RaceZoneContext } from "./useView";

/** Inside it, times are in the race's zone, and no figure is worked out while another screen covers this one. */
export function RaceScope({ race, children }: { race: Race; children: ReactNode }): ReactElement {
  const navigation = useAppNavigation();
  const store = useStore();
  const whileUncovered = useMemo(
    (): typeof store => ({
      ...store,
      subscribe(listener) {
        const endings = [
          store.subscribe(() => navigation.isFocused() && listener()),
          navigation.addListener("focus", listener),
        ];
        return () => endings.forEach((end) => end());
      },
    }),
    [store, navigation],
  );
  return (
    <Provider store={whileUncovered}>
      <RaceZoneContext value={race.plan}>{children}</RaceZoneContext>
    </Provider>
  );
}
