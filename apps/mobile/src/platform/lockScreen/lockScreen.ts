import * as Expo from "expo-notifications";
import { ONGOING_NOTIFICATION_ID, type ReminderAnswer } from "../notifications/notificationTypes";
import type { LockScreen, LockScreenContent } from "./lockScreenTypes";
import { ongoingText } from "./ongoingText";

const CHANNEL_ID = "run-card";
/** A channel's importance cannot be raised, so the low one of earlier versions has to go. */
const RETIRED_CHANNEL_ID = "run";

let channelIsOpen = false;

/** Before updates too: the app may have been updated since the run began. */
async function openChannel(): Promise<void> {
  if (channelIsOpen) return;
  await Expo.setNotificationChannelAsync(CHANNEL_ID, {
    name: "Run in progress",
    // Anything lower counts as silent, and many phones keep those off the lock screen.
    importance: Expo.AndroidImportance.DEFAULT,
    lockscreenVisibility: Expo.AndroidNotificationVisibility.PUBLIC,
    sound: null,
    enableVibrate: false,
    showBadge: false,
  });
  await Expo.deleteNotificationChannelAsync(RETIRED_CHANNEL_ID);
  channelIsOpen = true;
}

async function show(content: LockScreenContent): Promise<string> {
  await openChannel();
  return Expo.scheduleNotificationAsync({
    identifier: ONGOING_NOTIFICATION_ID,
    content: {
      ...ongoingText(content),
      data: { path: content.path },
      sticky: true,
      autoDismiss: false,
      sound: false,
      priority: Expo.AndroidNotificationPriority.DEFAULT,
    },
    trigger: { channelId: CHANNEL_ID },
  });
}

/** Android: one soundless notification, posted again and again under the same id. */
export const lockScreen: LockScreen = {
  lifetimeMs: null,
  // Ending one that is not there does no harm, and is cheaper than asking.
  activeIds: async () => [ONGOING_NOTIFICATION_ID],

  start: show,

  async update(_id, content) {
    await show(content);
    return true;
  },

  end: (id) => Expo.dismissNotificationAsync(id),
};

/** On Android, Done and Snooze are on the reminder's own notification. */
export function listenForLockScreenAnswers(_onAnswer: (answer: ReminderAnswer) => void): void {}
