import type { ReactElement } from "react";
import { shallowEqual } from "react-redux";
import { useAppSelector } from "../../state/hooks";
import { selectActiveRun } from "../../state/run/selectors";
import { ActiveRun } from "./ActiveRun";
import { NoRun } from "./NoRun";

export function RunScreen(): ReactElement {
  const active = useAppSelector((state) => {
    const run = selectActiveRun(state);
    return run && { id: run.id, planId: run.planId, race: run.race, rehearsal: run.rehearsal };
  }, shallowEqual);
  return active ? <ActiveRun key={active.id} {...active} /> : <NoRun />;
}
