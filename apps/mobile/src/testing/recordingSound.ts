import type { Alarm, Speech } from "../platform/sound/soundTypes";
import type { TestDevice } from "./testDevice";

type WhileAlive = <Result>(operation: () => Result) => Promise<Result>;

/** Writes what would be heard into the device. */
export function recordingSound(device: TestDevice, whileAlive: WhileAlive): { speech: Speech; alarm: Alarm } {
  return {
    speech: {
      say: (text) => whileAlive(() => void device.spoken.push(text)),
      isSpeaking: () => whileAlive(() => device.speaking),
      stop: () => whileAlive(() => void (device.speaking = false)),
    },
    alarm: {
      system: "ios",
      ring: () => whileAlive(() => void (device.alarmRinging = true)),
      stop: () => whileAlive(() => void (device.alarmRinging = false)),
      setClockTimer: null,
    },
  };
}
