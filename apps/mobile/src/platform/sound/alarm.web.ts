import sound from "../../../assets/alarm.wav";
import type { Alarm } from "./soundTypes";

let player: HTMLAudioElement | undefined;

export const alarm: Alarm = {
  system: "browser",

  async ring() {
    player ??= Object.assign(new Audio(String(sound)), { loop: true });
    await player.play().catch((error: DOMException) => {
      // A page may not play until it has been touched, and stopping it before it begins is no fault.
      if (error.name !== "NotAllowedError" && error.name !== "AbortError") throw error;
    });
  },

  async stop() {
    player?.pause();
    player = undefined;
  },

  setClockTimer: null,
};
