import { NavigationContainer } from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { straightPlan } from "@ultra/fixtures";
import type { PlanContent } from "@ultra/schema";
import { GestureHandlerRootView } from "react-native-gesture-handler";
import { fireGestureHandler, getByGestureTestId } from "react-native-gesture-handler/jest-utils";
import { Provider } from "react-redux";
import { ConfirmProvider } from "../../design-system";
import type { RunStackParams } from "../../components/routes";
import { selectReadout } from "../../state/run/selectors";
import { openRunningPhone, runningBetween } from "../../testing/testRuns";
import { CheckpointScreen } from "./checkpoint/CheckpointScreen";
import { RunScreen } from "./RunScreen";

jest.mock("../../components/map/CourseMap", () => ({ CourseMap: () => null }));

const Stack = createNativeStackNavigator<RunStackParams>();

const PLAN = straightPlan({
  distanceM: 6_000,
  checkpoints: [
    { distanceM: 3_000, plannedStopS: 300, grabItems: [{ label: "Headlamp", qty: 1 }] },
    { distanceM: 6_000 },
  ],
  fuelingRules: [{ id: "gel", label: "Gel", kind: "gel", everyMin: 15 }],
});

async function showRun(plan?: PlanContent) {
  const { phone } = await openRunningPhone(plan);
  render(
    <GestureHandlerRootView>
      <Provider store={phone.store}>
        <ConfirmProvider>
          <NavigationContainer>
            <Stack.Navigator>
              <Stack.Screen name="Run" component={RunScreen} />
              <Stack.Screen name="Checkpoint" component={CheckpointScreen} />
            </Stack.Navigator>
          </NavigationContainer>
        </ConfirmProvider>
      </Provider>
    </GestureHandlerRootView>,
  );
  const settle = () => act(() => phone.settled());
  await settle();
  return {
    settle,
    status: () => phone.select(selectReadout)?.status,
    run: (fromMin: number, toMin: number) => act(() => phone.feed(runningBetween(fromMin, toMin))),
  };
}

test("a runner is reminded, ticks an item at the station and is back on the run screen on leaving", async () => {
  const { run, settle } = await showRun(PLAN);
  await run(0, 16);
  expect(screen.getByTestId("run-delta")).toHaveTextContent("1:36 behind");
  expect(screen.getByTestId("reminder-banner")).toHaveTextContent(/Gel/);
  fireEvent.press(await screen.findByRole("button", { name: "Done", disabled: false }, { timeout: 20_000 }));
  await settle();
  expect(screen.queryByTestId("reminder-banner")).toBeNull();

  await run(16, 20);
  expect(screen.getByTestId("checkpoint-moment")).toHaveTextContent("Here now");
  fireEvent.press(screen.getByRole("checkbox", { name: /Headlamp/ }));
  await settle();
  expect(screen.getByRole("checkbox", { name: /Headlamp/ })).toBeChecked();

  await run(20, 24);
  expect(screen.queryByTestId("checkpoint-screen")).toBeNull();
  expect(screen.getByTestId("run-title")).toHaveTextContent("CP2");
  fireEvent.press(screen.getByRole("button", { name: "All checkpoints" }));
  expect(await screen.findByTestId("checkpoint-row")).toHaveTextContent(/CP2/);
});

test("a long press on Finish ends a free-form run", async () => {
  const { settle, status } = await showRun();
  expect(status()).toBe("running");
  fireGestureHandler(getByGestureTestId("hold-to-finish"));
  await settle();
  expect(status()).toBe("finished");
});

test("a screen reader finishes with a double tap and a confirmation", async () => {
  const { settle, status } = await showRun();
  fireEvent(screen.getByRole("button", { name: "Hold to finish" }), "accessibilityAction");
  expect(status()).toBe("running");
  const confirmation = await screen.findByRole("button", { name: "Finish run", disabled: false });
  await act(async () => fireEvent.press(confirmation));
  await settle();
  expect(status()).toBe("finished");
});
