import type { LinkingOptions } from "@react-navigation/native";
import { createURL, getLinkingURL } from "expo-linking";
import * as Expo from "expo-notifications";
import { defineTask } from "expo-task-manager";
import { Linking, Platform } from "react-native";
import { ONGOING_NOTIFICATION_ID, type Alert, type ReminderAnswer } from "./notificationTypes";

const ANSWER_TASK = "reminder-answers";

function dataOf({ notification }: Expo.NotificationResponse): Pick<Alert, "path" | "target" | "alarmForMs"> {
  // Android's background task gets the data still as text.
  const content: Expo.NotificationContent & { dataString?: string } = notification.request.content;
  return content.data ?? JSON.parse(content.dataString ?? "{}");
}

/** Call at module scope: the system may start the app only to deliver one press, and may deliver it twice. */
export function listenForAnswers(
  onAnswer: (answer: ReminderAnswer) => Promise<unknown>,
  onAwake: (alarmForMs: number) => Promise<unknown>,
  onError: (error: unknown) => void,
): void {
  async function receive(response: Expo.NotificationResponse): Promise<void> {
    const answer = response.actionIdentifier;
    const { target, alarmForMs } = dataOf(response);
    if (alarmForMs !== undefined && answer === "awake") await onAwake(alarmForMs).catch(onError);
    if (target && (answer === "done" || answer === "snooze"))
      await onAnswer({ ...target, answer }).catch(onError);
  }

  // Without a handler, nothing shows while the app is in front.
  Expo.setNotificationHandler({
    async handleNotification({ request }) {
      const alerts = request.identifier !== ONGOING_NOTIFICATION_ID;
      return {
        shouldShowBanner: alerts,
        shouldPlaySound: alerts,
        shouldShowList: true,
        shouldSetBadge: false,
      };
    },
  });

  Expo.addNotificationResponseReceivedListener(receive);
  const beforeLaunch = Expo.getLastNotificationResponse();
  if (beforeLaunch) void receive(beforeLaunch);

  if (Platform.OS === "android") {
    defineTask<Expo.NotificationTaskPayload>(ANSWER_TASK, async ({ data }) => {
      if ("actionIdentifier" in data) await receive(data);
    });
    Expo.registerTaskAsync(ANSWER_TASK).catch(onError);
  }
}

function takeTap(response: Expo.NotificationResponse | null): string | undefined {
  if (response?.actionIdentifier !== Expo.DEFAULT_ACTION_IDENTIFIER) return undefined;
  Expo.clearLastNotificationResponse();
  const { path } = dataOf(response);
  return path && createURL("") + path;
}

/** On iOS, React Native knows only a link that started JavaScript, which may have been running with no screen. */
async function readOpeningLink(): Promise<string | null> {
  return (await Linking.getInitialURL()) ?? (Platform.OS === "ios" ? getLinkingURL() : null);
}

/** For the navigator: a tapped notification opens its screen as a link would. */
export const linksAndTaps: Pick<LinkingOptions<object>, "getInitialURL" | "subscribe"> = {
  getInitialURL: async () => (await readOpeningLink()) ?? takeTap(Expo.getLastNotificationResponse()),

  subscribe(open) {
    const subscriptions = [
      Linking.addEventListener("url", ({ url }) => open(url)),
      Expo.addNotificationResponseReceivedListener((response) => {
        const url = takeTap(response);
        if (url) open(url);
      }),
    ];
    return () => subscriptions.forEach((subscription) => subscription.remove());
  },
};
