import type { SignIn } from "@ultra/schema";
import { HOUR_MS } from "@ultra/schema/units";
import { selectSession } from "../../apps/mobile/src/state/session/slice";
import type { TestPhone } from "../../apps/mobile/src/testing/testPhone";
import type { FaultyNetwork } from "./FaultyNetwork";
import type { MortalPhone } from "./MortalPhone";
import type { ServerProcess } from "./ServerProcess";

export interface World {
  phone: TestPhone;
  mortal: MortalPhone;
  network: FaultyNetwork;
  server: ServerProcess;
  credentials: SignIn;
  random: () => number;
  /** All the steps by which the clock was made fast, which count as time passed. */
  clockSetForwardMs: number;
}

export interface Mishap {
  /** How far through the race it comes, from 0 to 1. */
  share: number;
  happen(): unknown;
}

/** After this the app is left alive, since a relaunch would hide a leak. */
export const LAST_KILL_SHARE = 0.7;

const STATEMENTS_PER_WAKE = 14;

function killApp({ phone: { device }, mortal, network, random }: World): void {
  const way = random();
  if (way < 0.5 && !device.disk.beforeStatement)
    return mortal.killAtStatement(random() * STATEMENTS_PER_WAKE);
  if (way < 0.75 && !network.onNextReply) return void (network.onNextReply = () => mortal.kill());
  if (way > 0.95) device.bootedAtMs = device.nowMs;
  mortal.kill();
}

/** Everything that goes wrong in one race, in order. */
export function planMishaps(
  world: World,
  { appKills, spells }: { appKills: number; spells: number },
): Mishap[] {
  const { phone, network, server, random } = world;
  const { device } = phone;
  const headers = { authorization: `Bearer ${phone.select(selectSession)?.token}` };
  const mishaps: Mishap[] = [];

  /** Spells of one kind never overlap, but fall anywhere among those of the others. */
  function spread(totalShare: number, set: (on: boolean) => unknown, count = spells): void {
    for (let spell = 0; spell < count; spell++) {
      const share = (spell + random() * (0.95 - totalShare)) / count;
      mishaps.push(
        { share, happen: () => set(true) },
        { share: share + totalShare / count, happen: () => set(false) },
      );
    }
  }

  spread(0.3, (on) => phone.setOnline(!(network.offline = on)));
  spread(0.4, (on) => (network.poor = on));
  spread(0.03, (on) => (device.disk.full = on));
  spread(0.05, (on) => phone.setForeground(on));
  // The spells with a slow clock come first, so that they can be seen to leave no trace.
  let clockSpells = 0;
  const nextClockErrorMs = (): number => {
    const sizeMs = Math.round((0.2 + 1.8 * random()) * HOUR_MS);
    if (clockSpells++ < spells) return -sizeMs;
    world.clockSetForwardMs += sizeMs;
    return sizeMs;
  };
  spread(0.2, (on) => (device.clockErrorMs = on ? nextClockErrorMs() : 0), 2 * spells);
  for (let kill = 0; kill < spells; kill++) {
    const killMidRequest = (): void => server.killAfter(random() * 10);
    mishaps.push({
      share: (kill + random() / 2) / spells,
      happen: () => (network.onNextRequest = killMidRequest),
    });
  }
  for (let kill = 0; kill < appKills; kill++) {
    mishaps.push({
      share: (LAST_KILL_SHARE * (kill + random() / 2)) / appKills,
      happen: () => killApp(world),
    });
  }
  const endSession = (): Promise<unknown> =>
    fetch(`${server.url}/v1/auth/sign-out`, { method: "POST", headers });
  mishaps.push({ share: 0.2 + 0.2 * random(), happen: endSession });
  return mishaps.sort((a, b) => a.share - b.share);
}
