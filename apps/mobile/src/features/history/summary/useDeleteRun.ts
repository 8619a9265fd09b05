import { useAttempt, useConfirm } from "../../../design-system";
import { deleteRun } from "../../../state/history/thunks";
import { useAppDispatch } from "../../../state/hooks";

export function useDeleteRun(runId: string, onDeleted?: () => void): ReturnType<typeof useAttempt> {
  const dispatch = useAppDispatch();
  const confirm = useConfirm();
  return useAttempt("Couldn't delete the run", async () => {
    const confirmed = await confirm({
      title: "Delete this run?",
      message:
        "It is removed from this phone and from your account, and its tracking link ends. This can't be undone.",
      confirmLabel: "Delete run",
      cancelLabel: "Keep it",
      destructive: true,
    });
    if (!confirmed) return;
    await dispatch(deleteRun(runId));
    onDeleted?.();
  });
}
