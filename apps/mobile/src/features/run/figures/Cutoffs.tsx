import type { CheckpointReadout } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { selectReadout } from "../../../state/run/selectors";
import { describeCutoff } from "../../../state/run/checkpointWords";
import { CutoffLine } from "../../../components/CutoffLine";
import { selectOutlook } from "../timeline/selectOutlook";
import { useView, type Select } from "../useView";

// Most cutoffs are leave-by times, so a station's cutoff stays up until the runner is out of it.
const selectNearest: Select<CheckpointReadout> = (state) =>
  selectReadout(state)?.here ?? selectReadout(state)?.next;

const selectLaterThreat: Select<CheckpointReadout> = (state) => {
  const nearest = selectNearest(state);
  if (!nearest || isThreatened(nearest)) return null;
  return selectOutlook(state)?.checkpoints.find(
    (later) => later.index > nearest.index && isThreatened(later),
  );
};

function isThreatened({ cutoff }: CheckpointReadout): boolean {
  return !!cutoff?.verdict && cutoff.verdict !== "safe";
}

/** The cutoff at hand and, while that one is safe, the first one further on that is not. */
export function Cutoffs(): ReactElement {
  const nearest = useView(selectNearest, describeCutoff);
  const later = useView(selectLaterThreat, (readout, viewpoint) => {
    const cutoff = describeCutoff(readout, viewpoint);
    return cutoff && { ...cutoff, margin: `at ${readout.checkpoint.name}` };
  });
  return (
    <>
      {nearest && <CutoffLine {...nearest} testID="run-cutoff" />}
      {later && <CutoffLine {...later} testID="run-later-cutoff" />}
    </>
  );
}
