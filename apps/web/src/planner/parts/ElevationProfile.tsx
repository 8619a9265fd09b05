import { distanceParts, formatElevation, formatKmOrMiles, UNIT_SYSTEMS } from "@ultra/presentation";
import { darkPercents, type DarkStretch } from "@ultra/race-engine";
import type { Units } from "@ultra/schema";
import type { ReactElement } from "react";
import type { Survey } from "../worker/survey";

// A flat course must not look like a mountain range.
const LEAST_RANGE_M = 150;
const MOST_TICKS = 6;

/** Round distances, clear of the label at the far end. */
function ticksM(lengthM: number, unitM: number): number[] {
  const power = unitM * 10 ** Math.floor(Math.log10(lengthM / unitM / MOST_TICKS));
  const stepM = Math.max(
    unitM,
    power * [1, 2, 5, 10].find((times) => times * power * MOST_TICKS >= lengthM)!,
  );
  return Array.from({ length: Math.ceil((0.88 * lengthM) / stepM) }, (_, index) => index * stepM);
}

interface ProfileProps {
  survey: Survey;
  dark: DarkStretch[];
  units: Units;
}

export function ElevationProfile({ survey, dark, units }: ProfileProps): ReactElement | null {
  const { profileM, legs } = survey;
  const lengthM = legs.at(-1)?.to.distanceM;
  if (!lengthM || profileM.length === 0) return null;
  const [lowM, highM] = [Math.min(...profileM), Math.max(...profileM)];
  const percentDown = (heightM: number): number =>
    92 - (84 * (heightM - lowM)) / Math.max(LEAST_RANGE_M, highM - lowM);
  const across = (distanceM: number): string => `${(100 * distanceM) / lengthM}%`;
  const lastSample = profileM.length - 1;
  const line = profileM.map((heightM, index) => `${index},${percentDown(heightM).toFixed(1)}`).join(" ");
  const range = `${formatElevation(lowM, units)} to ${formatElevation(highM, units)}`;
  const nights = darkPercents(dark, 0, lengthM);

  return (
    <figure className="profile" role="img" aria-label={`Elevation profile, ${range}`}>
      <figcaption className="note">
        <span className="label">Elevation {range}</span>
        <span>
          {nights.length > 0 && "Shaded: night · "}
          <i className="stop supplied" /> Crew or bag
        </span>
      </figcaption>
      <div className="plot">
        <svg viewBox={`0 0 ${lastSample} 100`} preserveAspectRatio="none">
          <polygon points={`0,100 ${line} ${lastSample},100`} />
          {nights.map(([from, to]) => (
            <rect key={from} className="night" x={`${from}%`} width={`${to - from}%`} height="100%" />
          ))}
          <polyline points={line} />
        </svg>
        {legs.map(({ to }) => (
          <i
            key={to.id}
            className={to.crewAccess || to.dropBagItems.length > 0 ? "stop supplied" : "stop"}
            title={`${to.name}, ${formatKmOrMiles(to.distanceM, units)}`}
            style={{
              left: across(to.distanceM),
              top: `${percentDown(profileM[Math.round((lastSample * to.distanceM) / lengthM)]!)}%`,
            }}
          />
        ))}
      </div>
      <div className="axis note">
        {ticksM(lengthM, UNIT_SYSTEMS[units].distanceM).map((tickM) => (
          <span
            key={tickM}
            className={tickM > 0.7 * lengthM ? "late" : undefined}
            style={{ left: across(tickM) }}
          >
            {distanceParts(tickM, units, 0).value}
          </span>
        ))}
        <span>{formatKmOrMiles(lengthM, units)}</span>
      </div>
    </figure>
  );
}
