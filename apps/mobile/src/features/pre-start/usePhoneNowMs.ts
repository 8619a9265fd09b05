import { useEffect, useState } from "react";
import { useServices } from "../../state/hooks";

const TICK_MS = 1_000;

/** The time at which a real run would start. The store's time is a rehearsal's while one is open. */
export function usePhoneNowMs(): number {
  const { clock } = useServices().platform;
  const [nowMs, setNowMs] = useState(() => clock.nowMs());
  useEffect(() => {
    const timer = setInterval(() => setNowMs(clock.nowMs()), TICK_MS);
    return () => clearInterval(timer);
  }, [clock]);
  return nowMs;
}
