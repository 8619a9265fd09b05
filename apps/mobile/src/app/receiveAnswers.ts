import { listenForLockScreenAnswers } from "../platform/lockScreen/lockScreen";
import type { ReminderAnswer } from "../platform/notifications/notificationTypes";
import { listenForAnswers } from "../platform/notifications/responses";
import type { Runtime } from "./createRuntime";
import { answerAlarm, answerReminders } from "../state/alerts/thunks";

/** Call at module scope: the system may start the app, with no screen, only to deliver the press of a button. */
export function receiveAnswers({ runInBackground, services }: Runtime): void {
  const onAnswer = (answer: ReminderAnswer): Promise<void> => runInBackground(answerReminders(answer));
  listenForAnswers(
    onAnswer,
    (alarmForMs) => runInBackground(answerAlarm(alarmForMs)),
    services.platform.reportError,
  );
  listenForLockScreenAnswers(onAnswer);
}
