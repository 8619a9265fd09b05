import type { Speech } from "./soundTypes";

// Some embedded browsers have no voice.
const voice = globalThis.speechSynthesis as SpeechSynthesis | undefined;

export const speech: Speech = {
  say: async (text) => voice?.speak(Object.assign(new SpeechSynthesisUtterance(text), { lang: "en" })),
  isSpeaking: async () => voice?.speaking ?? false,
  stop: async () => voice?.cancel(),
};
