import { NavigationContainer } from "@react-navigation/native";
import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { HOUR_MS } from "@ultra/schema/units";
import { Platform } from "react-native";
import { Provider } from "react-redux";
import type { ScreenProps } from "../../components/routes";
import type { MapPacks } from "../../platform/map/mapPackTypes";
import { startRehearsal } from "../../state/rehearsal/thunks";
import { selectRun } from "../../state/run/selectors";
import { selectShare } from "../../state/share/selectors";
import { startSharing } from "../../state/share/thunks";
import { VestPhone } from "../../state/alerts/testing/VestPhone";
import { PreStartScreen } from "./PreStartScreen";

const android = Platform.OS === "android";

async function showChecks(
  prepare: (phone: VestPhone) => void,
  planStartMs = START_MS,
  { rehearsing = false } = {},
) {
  const phone = new VestPhone(android ? "android" : "ios");
  prepare(phone);
  await phone.relaunch();
  const startTime = new Date(planStartMs).toISOString();
  const [planId] = await phone.signInOffline([straightPlan({ distanceM: 5_000, startTime })]);
  // A phone can store maps. These tests download none.
  phone.platform.mapPacks = {} as MapPacks;
  if (rehearsing) await phone.store.dispatch(startRehearsal({ planId: planId!, speedUp: 0 }));
  render(
    <Provider store={phone.store}>
      <PreStartScreen {...({ route: { params: { planId } } } as ScreenProps<"PreStart">)} />
    </Provider>,
    { wrapper: NavigationContainer },
  );
  const settle = () => act(() => new Promise(setImmediate));
  await settle();
  const tap = (name: string) => (fireEvent.press(screen.getByRole("button", { name })), settle());
  return { phone, tap, planId: planId! };
}

test("approximate location blocks the start until the runner is back from Settings", async () => {
  const { phone, tap } = await showChecks(({ device }) => (device.access = "approximate"));
  const openSettings = jest.spyOn(phone.platform.location, "openSettings");
  expect(screen.getByText("Precise location is off")).toBeOnTheScreen();
  await tap("Start");
  expect(phone.select(selectRun)).toBeNull();

  await tap("Open Settings");
  expect(openSettings).toHaveBeenCalled();
  await act(() => phone.setForeground(false));
  phone.device.access = "always";
  await act(() => phone.setForeground(true));
  expect(await screen.findByText("Precise location is on")).toBeOnTheScreen();
  await tap("Start");
  expect(phone.select(selectRun)).not.toBeNull();
});

test("each warning has its fix, and none of them blocks the start", async () => {
  const { phone, tap } = await showChecks(({ device, system }) => {
    Object.assign(device, { access: "whileUsing", batteryPct: 30 });
    system.access = "denied";
  });
  for (const text of [
    /may stop when the screen is locked/,
    "Notifications are off",
    "Battery 30%",
    "Allow always",
    "Download the map",
  ])
    expect(screen.getByText(text)).toBeOnTheScreen();
  expect(screen.queryAllByText(/^Allow exact alarms|put the app to sleep/)).toHaveLength(android ? 2 : 0);

  await tap("Use battery saver GPS");
  await tap("Start");
  expect(phone.device.gpsMode).toBe("batterySaver");
});

test("Do Not Disturb is pointed out on Android, where reminders cannot break through it", async () => {
  await showChecks(({ system }) => (system.restrictions.doNotDisturb = true));
  expect(screen.getByText(android ? "Do Not Disturb is on" : "Notifications are on")).toBeOnTheScreen();
});

if (android) {
  test("Battery Saver, which turns GPS off with the screen, is pointed out until it is off", async () => {
    const { tap } = await showChecks(({ system }) => (system.restrictions.systemBatterySaver = true));
    expect(screen.getByText(/Battery Saver is on/)).toBeOnTheScreen();
    await tap("Open Battery Saver");
    expect(screen.queryByText(/Battery Saver is on/)).toBeNull();
  });
}

test("the test reminder leaves time to lock the phone", async () => {
  const { phone, tap } = await showChecks(() => {});
  await tap("Send a test reminder");
  await act(() => phone.pass(60_000));
  expect(phone.system.heard).toMatchObject([{ title: "Test reminder", atMs: START_MS + 10_000 }]);
});

test("a rehearsal that is held open does not set the time of a real start", async () => {
  const { phone, tap } = await showChecks(() => {}, START_MS - 2 * HOUR_MS, { rehearsing: true });
  expect(screen.getByText(/The clock runs from .*, 2 h/)).toBeOnTheScreen();
  fireEvent.press(screen.getByText("Now"));
  await tap("Start");
  expect(phone.select(selectRun)).toMatchObject({ rehearsal: false, state: { startedAtMs: START_MS } });
});

test.each([
  { hoursEarly: 24, choice: undefined, status: "off" },
  { hoursEarly: 24, choice: "For this run", status: "starting" },
  { hoursEarly: 2, choice: undefined, status: "starting" },
])(
  "a start $hoursEarly h early, choosing $choice, has sharing $status",
  async ({ hoursEarly, choice, status }) => {
    const { phone, tap, planId } = await showChecks(() => {}, START_MS + hoursEarly * HOUR_MS);
    expect(screen.queryByText("On race day")).toBeNull();
    await act(() => phone.store.dispatch(startSharing({ planId })));
    expect(screen.queryAllByText("On race day")).toHaveLength(hoursEarly > 3 ? 1 : 0);
    if (choice) fireEvent.press(screen.getByText(choice));
    await tap("Start");
    expect(phone.select(selectShare, { runId: phone.select(selectRun)!.id }).status).toBe(status);
  },
);
