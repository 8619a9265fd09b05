import type { ReactElement } from "react";
import { Button, useAttempt, useConfirm } from "../design-system";
import type { ButtonProps } from "../design-system/Button";
import { selectUnsentCount } from "../state/gear/slice";
import { useAppDispatch, useAppSelector } from "../state/hooks";
import { selectRecordedRun } from "../state/run/selectors";
import { removeFromPhone } from "../state/session/thunks";
import type { RootState } from "../state/types";
import { hasUnsentEnding } from "../state/uploads/schedule";
import { selectOutbox } from "../state/uploads/selectors";

const selectHasUnsent = (state: RootState): boolean =>
  selectOutbox(state).some(hasUnsentEnding) || selectUnsentCount(state) > 0;

/** Draws nothing during a run. */
export function RemoveFromPhoneButton(look: Pick<ButtonProps, "variant" | "icon">): ReactElement | null {
  const dispatch = useAppDispatch();
  const confirm = useConfirm();
  const running = useAppSelector((state) => selectRecordedRun(state) !== null);
  const hasUnsent = useAppSelector(selectHasUnsent);
  const removal = useAttempt("Couldn't remove your data", async () => {
    const confirmed = await confirm({
      title: "Remove from this phone?",
      message: `This signs you out and erases your plans, runs, gear and maps from this phone. ${
        hasUnsent
          ? "Some runs or changes have not synced, and will be lost."
          : "Your account keeps all that has synced."
      }`,
      confirmLabel: "Remove",
      destructive: true,
    });
    if (confirmed) await dispatch(removeFromPhone());
  });
  return running ? null : <Button {...look} label="Remove from this phone" onPress={removal.onPress} />;
}
