import { FINISH_QUESTION } from "@ultra/presentation";
import type { StatedOutcome } from "@ultra/schema";
import { useState, type ReactElement } from "react";
import { Button, Dialog, Text, useConfirm, useJustAppeared } from "../../../design-system";
import { useAppSelector } from "../../../state/hooks";
import { selectReadout } from "../../../state/run/selectors";
import { finishOrAsk } from "../../../state/run/thunks";
import { useCommand, useRunChange } from "../useCommand";

interface Finish {
  /** For a runner who has shown that they mean it, by holding the key. */
  finish: () => void;
  /** The way to finish for anyone who cannot hold a button down. */
  confirmFinish: () => Promise<void>;
  /** To be rendered by the caller. */
  question: ReactElement | null;
}

function FinishQuestion({ onClose }: { onClose: () => void }): ReactElement {
  const command = useCommand();
  const disabled = useJustAppeared();
  const answer = (outcome: StatedOutcome): { label: string; disabled: boolean; onPress: () => void } => ({
    label: FINISH_QUESTION[outcome],
    disabled,
    onPress() {
      onClose();
      command({ type: "finish", outcome });
    },
  });
  return (
    <Dialog title={FINISH_QUESTION.title} onClose={onClose}>
      <Text color="muted">{FINISH_QUESTION.message} Either answer ends the run.</Text>
      <Button large icon="flag" {...answer("finished")} />
      <Button large variant="quiet" {...answer("unfinished")} />
      <Button large variant="plain" label="Keep running" onPress={onClose} />
    </Dialog>
  );
}

/** Ends the run, asking how it ended where the GPS cannot tell. */
export function useFinish(): Finish {
  const change = useRunChange();
  const confirm = useConfirm();
  const isDoubtful = useAppSelector((state) => selectReadout(state)?.outcome === "doubtful");
  const [asking, setAsking] = useState(false);
  const finish = (): void => change(finishOrAsk(() => setAsking(true)));

  async function confirmFinish(): Promise<void> {
    if (isDoubtful) return setAsking(true);
    const confirmed = await confirm({
      title: "Finish this run?",
      message: "Tracking and reminders stop.",
      confirmLabel: "Finish run",
      cancelLabel: "Keep running",
      guarded: true,
    });
    if (confirmed) finish();
  }

  return {
    finish,
    confirmFinish,
    question: asking ? <FinishQuestion onClose={() => setAsking(false)} /> : null,
  };
}
