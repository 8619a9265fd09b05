import type { ReactElement } from "react";
import { Button, useAttempt, useConfirm } from "../../design-system";
import { useAppDispatch } from "../../state/hooks";
import type { AppThunk } from "../../state/types";

export function StopButton({ label, stop }: { label: string; stop: AppThunk<Promise<void>> }): ReactElement {
  const dispatch = useAppDispatch();
  const confirm = useConfirm();
  const { onPress } = useAttempt("Couldn't stop sharing", async () => {
    const isConfirmed = await confirm({
      title: "Stop sharing?",
      message:
        "This link and the crew's will stop working for everyone who has them. Sharing again makes new ones.",
      confirmLabel: "End the link",
      cancelLabel: "Keep sharing",
      destructive: true,
    });
    if (isConfirmed) await dispatch(stop);
  });
  return <Button large variant="quietDanger" label={label} onPress={onPress} />;
}
