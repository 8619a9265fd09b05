import { describeLight, describeLightAtStart } from "@ultra/presentation";
import type { ReactElement } from "react";
import { useNight } from "./useNight";

/** Where the light has to be, while there is still time to pack it. */
export function NightNote(): ReactElement | null {
  const night = useNight();
  if (!night || (!night.atStart && night.atCheckpoints.length === 0)) return null;
  const { plan, atStart, atCheckpoints } = night;
  const clocks = { zone: plan, nowMs: 0 };
  return (
    <div className="panel stack tight" role="group" aria-label="The night">
      {atStart && <p>{describeLightAtStart(atStart, Date.parse(plan.startTime), clocks)}</p>}
      {atCheckpoints.map(({ name, light }) => (
        <p key={light.darkFromMs}>
          <strong>{name}.</strong> {describeLight(light, clocks)}
        </p>
      ))}
    </div>
  );
}
