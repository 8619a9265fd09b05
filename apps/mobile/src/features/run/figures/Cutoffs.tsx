import { describeCutoffsInView } from "@ultra/presentation";
import type { ReactElement } from "react";
import { CutoffLine } from "../../../components/CutoffLine";
import { selectReadout } from "../../../state/run/selectors";
import { useView } from "../useView";

/** The nearer one sits under its ETA, and the pressing one over the pace that it needs. */
export function Cutoffs(): ReactElement {
  const [pressing, nearer] = useView(selectReadout, describeCutoffsInView) ?? [];
  return (
    <>
      {nearer && <CutoffLine {...nearer} testID="run-nearer-cutoff" />}
      {pressing && <CutoffLine {...pressing} testID="run-cutoff" />}
    </>
  );
}
