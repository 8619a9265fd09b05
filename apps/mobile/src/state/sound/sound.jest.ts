import { native, responseTo } from "../alerts/testing/nativeModules";
import { START_MS } from "@ultra/fixtures";
import { MINUTE_MS } from "@ultra/schema/units";
import { afterEvent, openNativePhone } from "../alerts/testing/nativePhone";
import { selectReadout } from "../run/selectors";
import { commandRun } from "../run/thunks";
import { settingsChanged } from "../settings/slice";
import { alarm } from "../../platform/sound/alarm";
import { speech } from "../../platform/sound/speech";

const ios = process.env.EXPO_OS === "ios";

const mockAudio = {
  isActive: false,
  mode: {},
  players: [] as { playing: boolean; loop?: boolean }[],
  utterances: [] as { text: string; onDone(): void }[],
};
jest.mock("expo-audio", () => ({
  setAudioModeAsync: async (mode: object) => (mockAudio.mode = mode),
  async setIsAudioActiveAsync(isActive: boolean) {
    mockAudio.isActive = isActive;
    if (!isActive) for (const player of mockAudio.players) player.playing = false;
  },
  createAudioPlayer() {
    const player = {
      playing: false,
      play: () => (player.playing = mockAudio.isActive),
      pause: () => (player.playing = false),
      remove: () => undefined,
      release: () => mockAudio.players.pop(),
    };
    mockAudio.players.push(player);
    return player;
  },
}));
jest.mock("expo-speech", () => ({
  speak: (text: string, options: { onDone(): void }) => mockAudio.utterances.push({ text, ...options }),
  stop: async () => (mockAudio.utterances = []),
}));

async function finishSentence() {
  mockAudio.utterances.shift()!.onDone();
  await new Promise(setImmediate);
}

test("the alarm loops past the mute switch, outlasts a sentence, and comes back after a call", async () => {
  await speech.say("Back on course.");
  await Promise.all([alarm.ring(), alarm.ring()]);
  await finishSentence();
  expect(mockAudio.players).toMatchObject([{ playing: true, loop: true }]);
  expect(mockAudio.mode).toMatchObject({ playsInSilentMode: true, shouldPlayInBackground: true });

  mockAudio.players[0]!.playing = false;
  await alarm.ring();
  expect(mockAudio.players).toMatchObject([{ playing: true }]);
  await alarm.stop();
  expect(mockAudio).toMatchObject({ players: [], isActive: false });
});

test("music is lowered on iOS until the last sentence ends or is stopped", async () => {
  await speech.say("One.");
  await speech.say("Two.");
  await finishSentence();
  expect(mockAudio.isActive).toBe(ios);
  await speech.stop();
  expect(mockAudio.isActive).toBe(false);
});

test("only Android hands a nap to its Clock", async () => {
  await alarm.setClockTimer?.(600, "Time to get up");
  expect(native.openedPages).toEqual(ios ? [] : ["android.intent.action.SET_TIMER"]);
});

test("a nap is booked loud whatever the settings, and its button ends it", async () => {
  const phone = await openNativePhone();
  await phone.tap(settingsChanged({ reminderSound: false }));
  await phone.tap(commandRun({ type: "nap", wakeAtMs: START_MS + 20 * MINUTE_MS }));
  await phone.pass(20 * MINUTE_MS);
  const [ring, ...more] = native.fireUntil(phone.device.nowMs);
  expect(more).toEqual([]);
  expect(native.scheduled.size).toBeGreaterThanOrEqual(59);
  expect(ring!.content).toMatchObject({ sound: "alarm.wav", interruptionLevel: "timeSensitive" });
  expect(native.categories.get(ring!.content.categoryIdentifier as string)).toMatchObject([
    { identifier: "awake" },
  ]);
  if (!ios) {
    const channel = native.channels.get(ring!.trigger!.channelId!);
    expect(channel).toMatchObject({ sound: "alarm.wav", audioAttributes: { usage: 4 } });
  }

  native.emitter.emit("onDidReceiveNotificationResponse", responseTo(ring!, "awake"));
  await afterEvent(phone);
  expect(phone.select(selectReadout)!.nap).toBeNull();
  expect([...native.scheduled.values()].filter(({ content }) => content.sound === "alarm.wav")).toEqual([]);
});
