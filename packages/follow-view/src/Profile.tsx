import { formatKmOrMiles, formatElevation } from "@ultra/presentation";
import { darkPercents, type DarkStretch, type Stretch } from "@ultra/race-engine";
import type { FollowedCourse, Units } from "@ultra/schema";
import { memo, type ReactElement, type ReactNode } from "react";

/** A flat course should look flat, however little room its heights need. */
const LEAST_RANGE_M = 100;
/** More than this would hide the ridge. */
const MOST_DOTS = 40;
const [TOP_PCT, BOTTOM_PCT] = [10, 88];

const rounded = (percent: number): number => Math.round(percent * 10) / 10;

interface ProfileProps {
  course: FollowedCourse;
  /** Where the runner is, if anywhere yet. */
  courseM: number | null;
  dark: DarkStretch[];
  stretch: Stretch | null;
  pinnedId: string | undefined;
  units: Units;
}

/** Everything is placed in percentages, so the ground stretches to any width while the dots stay round. */
function ElevationProfile({ course, courseM, dark, stretch, pinnedId, units }: ProfileProps): ReactElement {
  const { profileEleM, lengthM, checkpoints } = course;
  const [lowM, highM] = [Math.min(...profileEleM), Math.max(...profileEleM)];
  const steps = profileEleM.length - 1;
  const heightPct = (eleM: number): number =>
    rounded(BOTTOM_PCT - ((eleM - lowM) / Math.max(highM - lowM, LEAST_RANGE_M)) * (BOTTOM_PCT - TOP_PCT));

  function place(distanceM: number): { cx: string; cy: string } {
    const share = Math.min(1, Math.max(0, distanceM / lengthM));
    const step = Math.floor(share * steps);
    const [beforeM = lowM, afterM = beforeM] = profileEleM.slice(step, step + 2);
    return {
      cx: `${rounded(share * 100)}%`,
      cy: `${heightPct(beforeM + (afterM - beforeM) * (share * steps - step))}%`,
    };
  }

  const ridge = profileEleM.map((eleM, step) => `${step} ${heightPct(eleM)}`).join(" ");
  const dotted = checkpoints.filter(({ id }) => id === pinnedId || checkpoints.length <= MOST_DOTS);
  const runner = courseM === null ? null : place(courseM);
  const nights = darkPercents(dark, 0, lengthM);
  const heights = `${formatElevation(lowM, units)} to ${formatElevation(highM, units)}`;
  return (
    <figure className="profile">
      <figcaption>
        <span className="label">Elevation</span> <span>{heights}</span>
      </figcaption>
      <svg
        role="img"
        aria-label={`Elevation profile${runner ? `, with the runner at ${formatKmOrMiles(courseM, units)}` : ""}`}
      >
        <defs>
          {/* The outline closes outside the view box, so that only the ridge shows a stroke. */}
          <svg id="ground" viewBox={`0 0 ${steps} 100`} preserveAspectRatio="none">
            <path
              d={`M${ridge}h9V110H-9V${heightPct(profileEleM[0] ?? lowM)}z`}
              vectorEffect="non-scaling-stroke"
            />
          </svg>
          <clipPath id="covered">
            <rect width={runner?.cx ?? 0} height="100%" />
          </clipPath>
        </defs>
        <use href="#ground" />
        <use href="#ground" className="covered" clipPath="url(#covered)" />
        {nights.map(([from, to]) => (
          <rect key={from} className="night" x={`${from}%`} width={`${to - from}%`} height="100%" />
        ))}
        {stretch && (
          <rect
            className="stretch"
            x={`${rounded((100 * stretch.fromM) / lengthM)}%`}
            width={`${Math.max(1, rounded((100 * (stretch.toM - stretch.fromM)) / lengthM))}%`}
            height="100%"
          />
        )}
        {dotted.map(({ id, distanceM }) => (
          <circle
            key={id}
            {...place(distanceM)}
            {...(id === pinnedId ? { r: 6, className: "pinned" } : { r: 4.5 })}
          />
        ))}
        {runner && <circle {...runner} r="8" className="runner" />}
      </svg>
      <p>
        <span>Start</span> {nights.length > 0 && <span className="night">Shaded: night</span>}{" "}
        <span>{formatKmOrMiles(lengthM, units)}</span>
      </p>
    </figure>
  );
}

export const Profile: (props: ProfileProps) => ReactNode = memo(ElevationProfile);
