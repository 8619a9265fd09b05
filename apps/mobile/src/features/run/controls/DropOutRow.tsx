import type { ReactElement } from "react";
import { ListRow, useConfirm } from "../../../design-system";
import { useCommand } from "../useCommand";

/** `onPress` lets a menu close before the question opens. */
export function DropOutRow({ onPress }: { onPress?: () => void }): ReactElement {
  const command = useCommand();
  const confirm = useConfirm();

  async function dropOut(): Promise<void> {
    onPress?.();
    const confirmed = await confirm({
      title: "Drop out here?",
      message:
        "Your record ends here, tracking stops, and the run cannot be resumed. Tell the race staff, so that nobody searches for you.",
      confirmLabel: "Drop out",
      cancelLabel: "Keep going",
      destructive: true,
      guarded: true,
    });
    if (confirmed) command({ type: "finish", outcome: "unfinished" });
  }

  return <ListRow icon="hand-left-outline" title="I'm dropping out" onPress={dropOut} />;
}
