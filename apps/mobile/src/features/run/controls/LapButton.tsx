import type { ReactElement } from "react";
import { Button, useConfirm } from "../../../design-system";
import { selectReadout } from "../../../state/run/selectors";
import { useCommand } from "../useCommand";
import { useView } from "../useView";
import { couldBeThere } from "./nextStep";

const QUESTION = {
  title: "Count a lap here?",
  message: "The GPS has you out on the course, not at the lap line.",
  confirmLabel: "Count the lap",
};

/** For while the main button belongs to a checkpoint. */
export function LapButton({ lapM }: { lapM: number }): ReactElement {
  const command = useCommand();
  const confirm = useConfirm();
  const expected = useView(selectReadout, (readout) => {
    const intoLapM = readout.courseM! % lapM;
    const pastLineM = readout.lap?.completed ? intoLapM : Infinity;
    return couldBeThere(readout, Math.min(pastLineM, lapM - intoLapM));
  });

  async function countLap(): Promise<void> {
    if (expected || (await confirm(QUESTION))) command({ type: "lap" });
  }

  return <Button large variant="quiet" icon="repeat" label="Lap" onPress={countLap} />;
}
