import type { ReactElement } from "react";
import { shallowEqual } from "react-redux";
import { Button, showNotice, useAttempt } from "../../design-system";
import { useAppSelector, useServices } from "../../state/hooks";
import { selectAlertStyle } from "../../state/alerts/thunks";

const DELAY_S = 10;
const TEST_ALERT = {
  id: "test",
  title: "Test reminder",
  body: "Your race reminders will arrive like this one.",
};

/** Lets the runner find out now, and not at km 20, that a Focus mode or a muted channel hides reminders. */
export function TestReminderButton(): ReactElement {
  const { notifications, clock } = useServices().platform;
  const style = useAppSelector(selectAlertStyle, shallowEqual);
  const attempt = useAttempt("Couldn't send the reminder", async () => {
    await notifications.post(TEST_ALERT, style, clock.nowMs() + DELAY_S * 1000);
    showNotice({ title: "Lock the phone now", message: `The reminder comes in ${DELAY_S} seconds.` });
  });
  return <Button variant="quiet" icon="notifications-outline" label="Send a test reminder" {...attempt} />;
}
