import { describeNapOffer, describeSleeping, TIME_TO_GET_UP } from "@ultra/presentation";
import { canNap, plannedWakeMs } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { useAppNavigation } from "../../../components/routes";
import { ListRow } from "../../../design-system";
import { selectNowMs } from "../../../state/app/slice";
import { useAppSelector } from "../../../state/hooks";
import { selectActiveRun, selectReadout } from "../../../state/run/selectors";
import type { RootState } from "../../../state/types";
import { Key } from "../controls/Key";
import { useView } from "../useView";

export function selectMayNap(state: RootState): boolean {
  const run = selectActiveRun(state);
  return !!run && canNap(run.race, run.state, selectNowMs(state));
}

export function selectPlannedWakeMs(state: RootState): number | null {
  const readout = selectReadout(state);
  return readout && plannedWakeMs(readout);
}

export function NapRow({ onPress }: { onPress?: () => void }): ReactElement {
  const navigation = useAppNavigation();
  const sleeping = useView(
    (state) => selectReadout(state)?.nap,
    ({ wakeAtMs, isRinging }, viewpoint) =>
      isRinging ? TIME_TO_GET_UP : describeSleeping(wakeAtMs, viewpoint),
  );
  const offer = useView(selectPlannedWakeMs, describeNapOffer);
  function open(): void {
    onPress?.();
    navigation.navigate("Nap");
  }
  return <ListRow icon="moon-outline" title="Nap" subtitle={sleeping ?? offer ?? undefined} onPress={open} />;
}

/** A long planned stop offers its nap beside the main button, where it pushes no checklist off the screen. */
export function NapKey(): ReactElement | null {
  const navigation = useAppNavigation();
  const isOffered = useAppSelector((state) => selectMayNap(state) && selectPlannedWakeMs(state) !== null);
  return isOffered ? (
    <Key icon="moon" label="Nap" name="Nap" onPress={() => navigation.navigate("Nap")} />
  ) : null;
}
