import type { ReactElement } from "react";
import { Button, useAttempt, useJustAppeared } from "../../../design-system";
import { carryOn, selectRaceToCarryOn } from "../../../state/history/carryOn";
import { useAppDispatch, useAppSelector } from "../../../state/hooks";

/** For a race that was ended by mistake, or by a runner who has thought again. */
export function CarryOnButton({ runId }: { runId: string }): ReactElement | null {
  const dispatch = useAppDispatch();
  const isOffered = useAppSelector((state) => selectRaceToCarryOn(state, runId) !== null);
  const attempt = useAttempt("Couldn't carry on", () => dispatch(carryOn(runId)));
  const disabled = useJustAppeared();
  if (!isOffered) return null;
  return (
    <Button large variant="quiet" icon="play" label="Carry on racing" disabled={disabled} {...attempt} />
  );
}
