import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import { createURL } from "expo-linking";
import { addUserInteractionListener, after, createLiveActivity, type LiveActivity } from "expo-widgets";
import type { ReminderAnswer } from "../notifications/notificationTypes";
import type { LockScreen, LockScreenContent } from "./lockScreenTypes";
import { RunActivity, type RunActivityProps } from "./RunActivity.ios";

const LIFETIME_MS = 8 * HOUR_MS;
const RESULT_STAYS_MS = 30 * MINUTE_MS;

const activities = createLiveActivity("RunActivity", RunActivity);

function toProps({ path, ...content }: LockScreenContent): RunActivityProps {
  // The path is already escaped, and createURL would escape it again.
  return { ...content, url: createURL("") + path };
}

// There is no event for a dismissal: an activity is gone once it is missing from this list.
function find(id: string): LiveActivity<RunActivityProps> | undefined {
  return activities.getInstances().find((activity) => activity.getId() === id);
}

export const lockScreen: LockScreen = {
  lifetimeMs: LIFETIME_MS,
  activeIds: async () => activities.getInstances().map((activity) => activity.getId()),

  async start(content) {
    try {
      // A URL given here could never change, so the layout sets its own.
      return activities.start(toProps(content), undefined, new Date(content.staleAtMs)).getId();
    } catch (error) {
      if ((error as { code?: string }).code === "ERR_LIVE_ACTIVITIES_NOT_SUPPORTED") return null;
      throw error;
    }
  },

  async update(id, content) {
    const activity = find(id);
    await activity?.update(toProps(content), new Date(content.staleAtMs));
    return activity !== undefined;
  },

  async end(id, result) {
    if (result) await find(id)?.end(after(new Date(Date.now() + RESULT_STAYS_MS)), toProps(result));
    else await find(id)?.end("immediate");
  },
};

/** Call at module scope: a press starts the app in the background if it has to. */
export function listenForLockScreenAnswers(onAnswer: (answer: ReminderAnswer) => void): void {
  addUserInteractionListener(({ target }) => {
    const [answer, dueByMs, ...id] = target.split(":");
    if (answer === "done" || answer === "snooze")
      onAnswer({ answer, dueByMs: Number(dueByMs), reminderIds: [id.join(":")] });
  });
}
