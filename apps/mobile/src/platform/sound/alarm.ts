import { createAudioPlayer, type AudioPlayer } from "expo-audio";
import { startActivityAsync } from "expo-intent-launcher";
import pLimit from "p-limit";
import { Platform } from "react-native";
import sound from "../../../assets/alarm.wav";
import { holdAudio, releaseAudio } from "./audioSession";
import type { Alarm } from "./soundTypes";

const inTurn = pLimit(1);
let player: AudioPlayer | undefined;

const setClockTimer: Alarm["setClockTimer"] = (seconds, label) =>
  startActivityAsync("android.intent.action.SET_TIMER", {
    extra: {
      "android.intent.extra.alarm.LENGTH": seconds,
      "android.intent.extra.alarm.MESSAGE": label,
      "android.intent.extra.alarm.SKIP_UI": true,
    },
  });

export const alarm: Alarm = {
  system: Platform.OS === "android" ? "android" : "ios",

  ring: () =>
    inTurn(async () => {
      if (player?.playing) return;
      await holdAudio(alarm);
      player ??= createAudioPlayer(sound, { keepAudioSessionActive: true });
      player.loop = true;
      player.play();
    }),

  stop: () =>
    inTurn(async () => {
      player?.pause();
      // `remove` only takes it off the module's list. The decoder goes with `release`.
      player?.remove();
      player?.release();
      player = undefined;
      await releaseAudio(alarm);
    }),

  setClockTimer: Platform.OS === "android" ? setClockTimer : null,
};
