import type { ReactElement } from "react";
import { ListRow, useConfirm } from "../../../design-system";
import { useCommand } from "../useCommand";

export function useDropOut(): () => Promise<void> {
  const command = useCommand();
  const confirm = useConfirm();
  return async () => {
    const confirmed = await confirm({
      title: "Drop out here?",
      message:
        "Your record ends here and tracking stops. Tell the race staff, so that nobody searches for you.",
      confirmLabel: "Drop out",
      cancelLabel: "Keep going",
      destructive: true,
      guarded: true,
    });
    if (confirmed) command({ type: "finish", outcome: "unfinished" });
  };
}

export function DropOutRow(): ReactElement {
  return <ListRow icon="hand-left-outline" title="I'm dropping out" onPress={useDropOut()} />;
}
