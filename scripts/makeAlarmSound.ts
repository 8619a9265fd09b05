// Writes the nap alarm: `npx tsx scripts/makeAlarmSound.ts`.
import { writeFile } from "node:fs/promises";

const TARGET = new URL("../apps/mobile/assets/alarm.wav", import.meta.url);
const SAMPLES_PER_S = 8_000;
// iOS plays a notification's sound only if it is under 30 s, and the next ring comes after 30.
const LENGTH_S = 20;
const BEEP_EVERY_S = 0.2;
const BEEP_S = 0.15;
const FADE_S = 0.005;
/** A second of it. A changing pitch is harder to sleep through than a steady one. */
const PITCHES_HZ = [1_000, 1_250, 1_000, 1_250, 0];

function levelAt(atS: number): number {
  const hertz = PITCHES_HZ[Math.floor(atS / BEEP_EVERY_S) % PITCHES_HZ.length]!;
  const intoS = atS % BEEP_EVERY_S;
  const envelope = Math.max(0, Math.min(1, intoS / FADE_S, (BEEP_S - intoS) / FADE_S));
  const angle = 2 * Math.PI * hertz * intoS;
  // The overtone carries through a small speaker and a sleeping bag.
  return envelope * (Math.sin(angle) + Math.sin(3 * angle) / 3);
}

const samples = Int16Array.from({ length: SAMPLES_PER_S * LENGTH_S }, (_, index) =>
  Math.round(32_767 * levelAt(index / SAMPLES_PER_S)),
);
const header = Buffer.alloc(44);
header.write("RIFF", 0);
header.writeUInt32LE(36 + samples.byteLength, 4);
header.write("WAVEfmt ", 8);
header.writeUInt32LE(16, 16);
// Linear PCM, one channel, two bytes a sample.
header.writeUInt16LE(1, 20);
header.writeUInt16LE(1, 22);
header.writeUInt32LE(SAMPLES_PER_S, 24);
header.writeUInt32LE(SAMPLES_PER_S * 2, 28);
header.writeUInt16LE(2, 32);
header.writeUInt16LE(16, 34);
header.write("data", 36);
header.writeUInt32LE(samples.byteLength, 40);
await writeFile(TARGET, Buffer.concat([header, Buffer.from(samples.buffer)]));
