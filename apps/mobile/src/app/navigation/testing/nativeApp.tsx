import "../../../state/alerts/testing/nativeModules";
import "../../../platform/map/testing/mapLibreStandIn";
import { randomUUID } from "node:crypto";
import { act, fireEvent, render, screen } from "@testing-library/react-native";
import { START_MS, straightPlan } from "@ultra/fixtures";
import type { Basemap } from "@ultra/schema";
import axios from "axios";
import { AppFrame } from "../../AppFrame";
import { TEST_BASEMAP } from "../../../state/offline/testing/testBasemap";
import { openMapPacks } from "../../../platform/map/mapPacks";
import { openTestPhone } from "../../../testing/testPhone";

const SERVER_URL = "https://races.example.com";

/** Answers in place of the network, which jest does not have. The browser tests use the real server. */
function answerRequests() {
  const createdAt = new Date(START_MS).toISOString();
  const user = {
    id: randomUUID(),
    displayName: "Robin",
    email: "robin@example.com",
    hasPassword: true,
    units: "metric",
    createdAt,
  };
  const content = straightPlan({
    distanceM: 20_000,
    checkpoints: [{ distanceM: 8_000 }, { distanceM: 20_000 }],
  });
  const server = {
    reachable: true,
    plan: { ...content, id: randomUUID(), userId: user.id, updatedAt: createdAt },
    basemap: TEST_BASEMAP as Basemap | null,
    bodies: new Map<string, unknown>(),
  };
  axios.defaults.adapter = async (config) => {
    const path = config.url!.replace(SERVER_URL, "");
    const data = {
      "/v1/auth/sign-in": { token: "token", user },
      "/v1/auth/apple/nonce": { nonce: "single-use" },
      "/v1/auth/apple": { token: "token", user },
      "/v1/plans": [server.plan],
      [`/v1/plans/${server.plan.id}`]: server.plan,
      "/tiles/basemap.json": { basemap: server.basemap },
    }[path];
    if (!server.reachable || !data) throw new Error("Network Error");
    server.bodies.set(path, config.data && JSON.parse(config.data));
    return { data, status: 200, statusText: "OK", headers: {}, config };
  };
  return server;
}

/** Every screen and the native map, on the real store and a simulated phone. */
export async function openNativeApp() {
  const server = answerRequests();
  const mapPacks = openMapPacks()!;
  for (const { id } of await mapPacks.list()) await mapPacks.remove(id);
  const phone = await openTestPhone({ serverUrl: SERVER_URL, nowMs: START_MS, adapters: { mapPacks } });

  // Work that a tap starts is not all counted as pending, but it needs no timer.
  const settle = () => act(() => new Promise((resolve) => setTimeout(resolve)).then(() => phone.settled()));

  async function show() {
    render(<AppFrame runtime={phone.runtime} />);
    await settle();
  }

  async function tap(name: string | RegExp) {
    fireEvent.press(await screen.findByText(name));
    await settle();
  }

  async function signIn() {
    fireEvent.changeText(await screen.findByLabelText("E-mail"), "robin@example.com");
    fireEvent.changeText(screen.getByLabelText("Password"), "over the hills");
    await tap("Sign in");
  }

  await show();
  return {
    phone,
    server,
    settle,
    tap,
    signIn,
    async openPlan() {
      await signIn();
      await tap("Import");
      await tap(server.plan.raceName);
    },
    async relaunch() {
      screen.unmount();
      await phone.relaunch();
      await show();
    },
    /** Lays the run screen out as the phone would, down to the native map, and returns that. */
    async layOutMap() {
      for (const testID of ["run-screen", "course-map", "native-map-view"]) {
        const waiting = screen
          .getByTestId(testID)
          .findAll(({ type, props }) => type === "View" && props.onLayout);
        const layout = { x: 0, y: 100, width: 390, height: 600 };
        for (const view of waiting) act(() => view.props.onLayout({ nativeEvent: { layout } }));
        await settle();
      }
      return screen.getByTestId("native-map");
    },
  };
}
