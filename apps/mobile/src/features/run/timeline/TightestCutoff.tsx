import type { Timeline } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { Panel } from "../../../design-system";
import { describeCutoff } from "../../../state/run/checkpointWords";
import { useView, type Select } from "../useView";
import { dotted } from "../../../state/run/views";

const TONES = { safe: "neutral", tight: "warning", likelyMissed: "danger", closed: "danger" } as const;

export function TightestCutoff({ select }: { select: Select<Timeline> }): ReactElement | null {
  const tightest = useView(
    (state) => select(state)?.keyCutoff,
    (readout, viewpoint) => ({ name: readout.checkpoint.name, cutoff: describeCutoff(readout, viewpoint) }),
  );
  if (!tightest?.cutoff) return null;
  const { verdict, deadline, margin } = tightest.cutoff;
  return (
    <Panel
      testID="tightest-cutoff"
      tone={TONES[verdict ?? "safe"]}
      icon="hourglass-outline"
      title={`Tightest cutoff: ${tightest.name}`}
      message={dotted(deadline, margin)}
    />
  );
}
