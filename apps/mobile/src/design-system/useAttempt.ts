import { useState } from "react";
import { messageOf } from "../lib/messageOf";
import { showNotice } from "./notices";

/** The `busy` and `onPress` of a button whose work can fail. A failure drops a notice with its cause. */
export function useAttempt(
  failureTitle: string,
  work: () => unknown,
): { busy: boolean; onPress: () => Promise<void> } {
  const [busy, setBusy] = useState(false);
  async function onPress(): Promise<void> {
    setBusy(true);
    try {
      await work();
    } catch (error) {
      showNotice({ tone: "danger", title: failureTitle, message: messageOf(error) });
    } finally {
      setBusy(false);
    }
  }
  return { busy, onPress };
}
