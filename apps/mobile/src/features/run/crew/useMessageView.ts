import { describeRunnerMessage, formatAge, joinFacts } from "@ultra/presentation";
import { selectRun } from "../../../state/run/selectors";
import { selectMessageStatus, selectMessagingRun, type MessageStatus } from "../../../state/share/messages";
import type { RootState } from "../../../state/types";
import { selectObstacle } from "../../../state/uploads/obstacle";
import { useView } from "../useView";

export interface MessageView {
  tone: "good" | "warning" | "neutral";
  /** Whether it has been delivered, and its age. */
  title: string;
  words: string;
  note: string;
  isStanding: boolean;
}

const TITLES: Record<MessageStatus["delivery"], string> = {
  delivered: "Delivered",
  waiting: "Not delivered yet",
  noLink: "Not delivered",
  withdrawing: "May still be on the page",
};

function selectSituation(
  state: RootState,
): (MessageStatus & { stopName?: string; obstacle: string | null }) | null {
  const status = selectMessageStatus(state);
  if (!status) return null;
  const run = selectMessagingRun(state);
  const stop = selectRun(state)?.race.checkpoints.find(({ id }) => id === status.message.checkpointId);
  const refusal = run?.readoutRefusal ? "once the server takes this app's figures." : null;
  return { ...status, stopName: stop?.name, obstacle: selectObstacle(state, run) ?? refusal };
}

/** Null while there is no message. */
export function useMessageView(): MessageView | null {
  return useView(selectSituation, ({ message, delivery, stopName, obstacle }, { nowMs }) => {
    const when = obstacle ?? "in a moment.";
    const notes = {
      delivered: "It is on your link's page. That doesn't mean that anyone has read it.",
      waiting: `It will be sent ${when}`,
      noLink: "Sharing is off. Share tracking, or text your crew.",
      withdrawing: `It will be taken off ${when}`,
    };
    return {
      tone: delivery === "delivered" ? "good" : obstacle || delivery === "noLink" ? "warning" : "neutral",
      title: joinFacts(TITLES[delivery], `written ${formatAge((nowMs - Date.parse(message.at)) / 1_000)}`),
      words: describeRunnerMessage(message, stopName),
      note: notes[delivery],
      isStanding: delivery !== "withdrawing",
    };
  });
}
