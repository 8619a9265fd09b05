import { act, fireEvent, screen } from "@testing-library/react-native";
import { pointAt, straightPlan } from "@ultra/fixtures";
import { Linking, Platform, RefreshControl } from "react-native";
import { checkpointPath } from "../state/lockScreen/runPaths";
import { TEST_BASEMAP } from "../state/offline/testing/testBasemap";
import { openNativeApp } from "./navigation/testing/nativeApp";
import { nativeMaps } from "../platform/map/testing/mapLibreStandIn";
import { importPlans } from "../state/plans/thunks";
import { runningBetween } from "../testing/testRuns";

const mockAppleRequest = jest.fn();
jest.mock("expo-apple-authentication/build/ExpoAppleAuthentication", () => ({
  isAvailableAsync: async () => jest.requireActual("react-native").Platform.OS === "ios",
  requestAsync: (request: unknown) => mockAppleRequest(request),
}));

// Views have no native handle under jest, and the camera is addressed by one.
jest.mock("react-native/Libraries/ReactNative/RendererProxy", () => ({
  ...jest.requireActual("react-native/Libraries/ReactNative/RendererImplementation"),
  findNodeHandle: () => 1,
}));

const badge = () => screen.queryByText("Available offline");
const drawn = (source: string) => {
  const [view] = screen
    .getByTestId("native-map")
    .findAll(({ type, props }) => typeof type === "string" && props.id === source);
  return JSON.parse(view!.props.data).features.map(({ geometry }) => geometry.coordinates);
};

test("from sign-in to a running race, whose map draws after a cold start in airplane mode", async () => {
  const { phone, server, tap, ...app } = await openNativeApp();
  await app.signIn();
  expect(screen.getByText("No plans yet")).toBeOnTheScreen();
  fireEvent(screen.UNSAFE_getByType(RefreshControl), "refresh");
  await tap("Straight Line Ultra");
  await tap(/^Download for offline · about \d+ MB$/);
  expect(badge()).toBeOnTheScreen();
  expect(screen.queryByText(/course line only/)).toBeNull();
  expect(screen.queryByTestId("native-map-view")).toBeNull();

  server.reachable = phone.device.online = false;
  await app.relaunch();
  expect(badge()).toBeOnTheScreen();
  await tap("Straight Line Ultra");
  await tap("Start race");
  await tap("Start");
  await act(() => phone.feed(runningBetween(0, 20)));
  expect(screen.getByTestId("run-delta")).toHaveTextContent("2:00 behind");

  const map = await app.layOutMap();
  const { lat, lon } = pointAt(3_000);
  const style = JSON.parse(map.props.mapStyle);
  expect(Object.values(style.sources)).toMatchObject([{ tiles: [TEST_BASEMAP.tileUrl], maxzoom: 15 }]);
  expect(drawn("course")[0]).toHaveLength(server.plan.routeGeo.length);
  expect(drawn("runner")).toEqual([[expect.closeTo(lon, 4), expect.closeTo(lat, 4)]]);
  const underfoot = [...nativeMaps.packs.values()].find(
    ({ bounds: [west, south, east, north] }) => west < lon && lon < east && south < lat && lat < north,
  );
  expect(underfoot).toMatchObject({ mapStyle: TEST_BASEMAP.styleUrls.light, minZoom: 0, maxZoom: 15 });

  fireEvent(map, "didFinishLoadingStyle");
  expect(nativeMaps.setStop.mock.lastCall![1]).toMatchObject({ center: drawn("runner")[0], zoom: 15 });

  // The app's own camera move, as each system reports it, and then a drag.
  fireEvent(map, "regionWillChange", {
    nativeEvent: { userInteraction: Platform.OS === "android", animated: true },
  });
  expect(screen.queryByLabelText("Centre the map on me")).toBeNull();
  fireEvent(map, "regionWillChange", { nativeEvent: { userInteraction: true, animated: false } });
  expect(screen.getByLabelText("Centre the map on me")).toBeOnTheScreen();

  jest
    .mocked(Linking.getInitialURL)
    .mockResolvedValueOnce(`ultracompanion://${checkpointPath(server.plan.id, "cp2")}`);
  await app.relaunch();
  expect(await screen.findByTestId("checkpoint-screen")).toHaveTextContent(/CP2/);
  expect(phone.device.errors).toEqual([]);
});

test("a download that loses signal earns no badge, resumes where it stopped, and can be removed", async () => {
  const { tap, ...app } = await openNativeApp();
  await app.openPlan();
  nativeMaps.signalFor = 6;
  await tap(/^Download for offline/);
  expect(screen.getByText(/Part of the map did not arrive/)).toBeOnTheScreen();
  expect(badge()).toBeNull();
  expect([...nativeMaps.packs.values()].map(({ active }) => active)).toEqual([false, false]);

  await app.relaunch();
  expect(badge()).toBeNull();
  nativeMaps.signalFor = Infinity;
  await tap("Straight Line Ultra");
  await tap("Download the rest");
  expect(badge()).toBeOnTheScreen();
  expect(nativeMaps.fetched).toBe(4 * nativeMaps.packs.size);

  fireEvent.press(screen.getByLabelText("Remove the download"));
  await tap("Remove");
  expect(badge()).toBeNull();
  expect(nativeMaps.packs.size).toBe(0);
});

test("a pack that MapLibre completes by skipping a resource earns no badge", async () => {
  const { tap, ...app } = await openNativeApp();
  await app.openPlan();
  nativeMaps.lacksResource = true;
  await tap(/^Download for offline/);
  await tap("Try again");
  expect(screen.getByText("The download is incomplete")).toBeOnTheScreen();
  expect(badge()).toBeNull();
});

test("the badge outlasts an edit to the plan, but not a longer course or lost packs", async () => {
  const { phone, server, tap, ...app } = await openNativeApp();
  async function edit(change: object, updatedAt: string) {
    server.plan = { ...server.plan, ...change, updatedAt };
    await act(() => phone.tap(importPlans()));
    await app.settle();
  }
  await app.openPlan();
  await tap(/^Download for offline/);
  await edit({ raceName: "Renamed" }, "2027-06-27T00:00:00.000Z");
  expect(badge()).toBeOnTheScreen();

  await edit(straightPlan({ distanceM: 40_000 }), "2027-06-28T00:00:00.000Z");
  expect(badge()).toBeNull();
  await tap("Download the rest");
  expect(badge()).toBeOnTheScreen();

  await phone.platform.mapPacks!.remove([...nativeMaps.packs.keys()][0]!);
  await app.relaunch();
  expect(badge()).toBeNull();
});

test("where the server has no map, the plan alone earns the badge, as course line only", async () => {
  const { server, tap, openPlan } = await openNativeApp();
  server.basemap = null;
  await openPlan();
  await tap("Download for offline");
  expect(badge()).toBeOnTheScreen();
  expect(screen.getByText(/course line only/)).toBeOnTheScreen();
  expect(nativeMaps.packs.size).toBe(0);
});

if (Platform.OS === "android") {
  test("Apple sign-in is not offered", async () => {
    await openNativeApp();
    expect(await screen.findByLabelText("E-mail")).toBeOnTheScreen();
    expect(screen.queryByTestId("apple-sign-in")).toBeNull();
  });
} else {
  test("Apple sign-in is silent on a cancel, shows a failure, and passes on the nonce and the name", async () => {
    const { server, settle } = await openNativeApp();
    async function press() {
      fireEvent(await screen.findByTestId("apple-sign-in"), "buttonPress");
      await settle();
    }
    mockAppleRequest.mockRejectedValueOnce({ code: "ERR_REQUEST_CANCELED" });
    await press();
    expect(screen.queryByText(/Apple couldn't/)).toBeNull();
    mockAppleRequest.mockRejectedValueOnce({ code: "ERR_REQUEST_FAILED" });
    await press();
    expect(screen.getByText(/Apple couldn't sign you in/)).toBeOnTheScreen();

    const tokens = { identityToken: "identity", authorizationCode: "code" };
    mockAppleRequest.mockResolvedValueOnce({
      ...tokens,
      user: "1",
      fullName: { givenName: "Robin", familyName: null },
    });
    await press();
    expect(mockAppleRequest.mock.lastCall[0]).toMatchObject({ nonce: "single-use" });
    expect(server.bodies.get("/v1/auth/apple")).toMatchObject({
      ...tokens,
      nonce: "single-use",
      displayName: "Robin",
    });
    expect(screen.getByText("No plans yet")).toBeOnTheScreen();
  });
}
