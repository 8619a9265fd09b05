import { isSpeakingAsync, speak, stop } from "expo-speech";
import { Platform } from "react-native";
import { holdAudio, releaseAudio } from "./audioSession";
import type { Speech } from "./soundTypes";

const utterances = new Set<object>();

// iOS refuses to let go of a session that is still sounding. The next release makes up for it.
function release(utterance: object): Promise<void> {
  utterances.delete(utterance);
  return releaseAudio(utterance).catch(() => undefined);
}

export const speech: Speech = {
  async say(text) {
    const utterance = {};
    const onEnd = (): void => void release(utterance);
    // Android's engine plays by itself, outside the app's session.
    if (Platform.OS === "ios") {
      utterances.add(utterance);
      await holdAudio(utterance).catch((error: unknown) => {
        onEnd();
        throw error;
      });
    }
    // The words are English whatever the phone's language is.
    speak(text, { language: "en", onDone: onEnd, onStopped: onEnd, onError: onEnd });
  },

  isSpeaking: isSpeakingAsync,

  async stop() {
    await stop();
    // Those still in the queue are dropped with no event.
    await Promise.all([...utterances].map(release));
  },
};
