import { cutoffLine, describeCutoff } from "@ultra/presentation";
import type { Timeline } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { Panel } from "../../../design-system";
import { useView, type Select } from "../useView";

const TONES = { safe: "neutral", tight: "warning", likelyMissed: "danger", closed: "danger" } as const;

export function KeyCutoff({ select }: { select: Select<Timeline> }): ReactElement | null {
  const key = useView(
    (state) => select(state)?.keyCutoff,
    ({ checkpoint, cutoff }, viewpoint) =>
      cutoff && { name: checkpoint.name, ...describeCutoff(cutoff, viewpoint) },
  );
  if (!key?.verdict) return null;
  return (
    <Panel
      testID="tightest-cutoff"
      tone={TONES[key.verdict]}
      icon="hourglass-outline"
      title={`Cutoff to watch: ${key.name}`}
      message={cutoffLine(key)}
    />
  );
}
