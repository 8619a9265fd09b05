import { describeCutoffsInView } from "@ultra/presentation";
import type { ReactElement } from "react";
import { CutoffLine } from "../../../components/CutoffLine";
import { selectReadout } from "../../../state/run/selectors";
import { useView } from "../useView";

export function Cutoffs(): ReactElement {
  const [first, second] = useView(selectReadout, describeCutoffsInView) ?? [];
  return (
    <>
      {first && <CutoffLine {...first} testID="run-cutoff" />}
      {second && <CutoffLine {...second} testID="run-nearer-cutoff" />}
    </>
  );
}
