import { setAudioModeAsync, setIsAudioActiveAsync } from "expo-audio";
import pLimit from "p-limit";

const holders = new Set<unknown>();
const inTurn = pLimit(1);

/** Lets sound through the lock screen and the mute switch, over lowered music. */
export function holdAudio(holder: unknown): Promise<void> {
  holders.add(holder);
  return inTurn(async () => {
    // iOS lets an app in the background begin to play only if it mixes with others.
    await setAudioModeAsync({
      playsInSilentMode: true,
      shouldPlayInBackground: true,
      interruptionMode: "duckOthers",
    });
    await setIsAudioActiveAsync(true);
  });
}

/** Music comes back up once the last holder lets go. Any sooner would cut the others off. */
export async function releaseAudio(holder: unknown): Promise<void> {
  if (holders.delete(holder))
    await inTurn(() => (holders.size === 0 ? setIsAudioActiveAsync(false) : undefined));
}
