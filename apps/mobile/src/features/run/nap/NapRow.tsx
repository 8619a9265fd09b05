import { describeSleeping, formatClock } from "@ultra/presentation";
import { canNap, plannedWakeMs } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { useAppNavigation } from "../../../components/routes";
import { ListCard, ListRow } from "../../../design-system";
import { selectNowMs } from "../../../state/app/slice";
import { useAppSelector } from "../../../state/hooks";
import { selectActiveRun, selectReadout } from "../../../state/run/selectors";
import type { RootState } from "../../../state/types";
import { useView } from "../useView";

export function selectMayNap(state: RootState): boolean {
  const run = selectActiveRun(state);
  return !!run && canNap(run.race, run.state, selectNowMs(state));
}

export function selectPlannedWakeMs(state: RootState): number | null {
  return plannedWakeMs(selectReadout(state)?.here ?? null, selectNowMs(state));
}

export function NapRow({ onPress }: { onPress?: () => void }): ReactElement {
  const navigation = useAppNavigation();
  const sleeping = useView((state) => selectReadout(state)?.nap?.wakeAtMs, describeSleeping);
  const offer = useView(
    selectPlannedWakeMs,
    (wakeAtMs, { zone }) => `Sleep until ${formatClock(wakeAtMs, zone, wakeAtMs)} and leave on time`,
  );
  function open(): void {
    onPress?.();
    navigation.navigate("Nap");
  }
  return <ListRow icon="moon-outline" title="Nap" subtitle={sleeping ?? offer ?? undefined} onPress={open} />;
}

/** A long planned stop offers its nap above the lists. Any other has it below them. */
export function StationNap({ planned = false }: { planned?: boolean }): ReactElement | null {
  const belongsHere = useAppSelector(
    (state) => selectMayNap(state) && planned === (selectPlannedWakeMs(state) !== null),
  );
  return belongsHere ? (
    <ListCard>
      <NapRow />
    </ListCard>
  ) : null;
}
