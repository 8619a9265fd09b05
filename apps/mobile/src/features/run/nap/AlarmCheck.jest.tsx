import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { HOUR_MS } from "@ultra/schema/units";
import { Platform } from "react-native";
import { Provider } from "react-redux";
import { VestPhone } from "../../../state/alerts/testing/VestPhone";
import { runningBetween } from "../../../testing/testRuns";
import { AlarmCheck } from "./AlarmCheck";

const android = Platform.OS === "android";
const settle = () => act(() => new Promise(setImmediate));

async function show(prepare: (phone: VestPhone) => unknown) {
  const phone = await new VestPhone(android ? "android" : "ios").startLocked();
  await prepare(phone);
  await phone.setForeground(true);
  render(
    <Provider store={phone.store}>
      <AlarmCheck wakeAt={(nowMs) => nowMs + HOUR_MS} />
    </Provider>,
  );
  await settle();
  return phone;
}

test("it names what would silence the alarm on this phone now", async () => {
  await show(async (phone) => {
    phone.system.access = "denied";
    phone.system.restrictions.doNotDisturb = true;
    for (let minute = 0; minute < 40; minute += 5) {
      phone.device.batteryPct = 12 - minute / 5;
      await phone.travel(runningBetween(minute, minute + 5, 60));
    }
  });
  expect(screen.getByText(/^Notifications are off/)).toBeOnTheScreen();
  expect(screen.getByText(/flat before the alarm/)).toBeOnTheScreen();
  expect(screen.queryAllByText(/^Do Not Disturb is on/)).toHaveLength(android ? 1 : 0);
  expect(screen.queryByText("Test it locked")).toBeNull();
});

test("the tests play the loop until it is stopped, and book one ring with the system", async () => {
  const phone = await show(() => {});
  const tap = (name: string) => (fireEvent.press(screen.getByRole("button", { name })), settle());
  await tap("Test the alarm");
  expect(phone.device.alarmRinging).toBe(true);
  await tap("Stop the test");
  expect(phone.device.alarmRinging).toBe(false);
  await tap("Test it locked");
  await act(() => phone.pass(10_000));
  expect(phone.system.heard).toMatchObject([{ title: "Test alarm", alarmForMs: 0 }]);
});
