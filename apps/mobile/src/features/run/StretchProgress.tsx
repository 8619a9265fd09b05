import { darkPercents, elevationProfile, type Race } from "@ultra/race-engine";
import { memo, useMemo, type ReactElement } from "react";
import { ProgressBar } from "../../design-system";
import { useAppSelector } from "../../state/hooks";
import { selectReadout } from "../../state/run/selectors";
import { ElevationProfile } from "../../components/ElevationProfile";
import { selectOutlook } from "./timeline/selectOutlook";
import { useView } from "./useView";
import { wholePercent } from "./wholePercent";

const SAMPLES = 96;

interface StretchProgressProps {
  race: Race;
  fromM: number;
  toM: number;
  label: string;
  height: number;
}

/** The runner's place on the profile of a stretch of the course, or on a plain bar where there is no elevation. */
export const StretchProgress = memo(function StretchProgress({
  race,
  fromM,
  toM,
  label,
  height,
}: StretchProgressProps): ReactElement {
  const profileEleM = useMemo(() => elevationProfile(race, fromM, toM, SAMPLES), [race, fromM, toM]);
  const progress = useAppSelector((state) =>
    wholePercent(((selectReadout(state)?.courseM ?? 0) - fromM) / (toM - fromM)),
  );
  const dark = useView(selectOutlook, (timeline) => darkPercents(timeline.dark, fromM, toM));
  if (profileEleM.length === 0) return <ProgressBar label={label} fraction={progress} />;
  return (
    <ElevationProfile
      profileEleM={profileEleM}
      progress={progress}
      darkPercents={dark ?? []}
      height={height}
    />
  );
});

/** From the last checkpoint reached to a place further on. */
export function WayTo({ race, toM }: { race: Race; toM: number }): ReactElement {
  const fromM = useAppSelector(
    (state) => race.checkpoints[(selectReadout(state)?.next?.index ?? 0) - 1]?.distanceM ?? 0,
  );
  return <StretchProgress race={race} fromM={fromM} toM={toM} label="The way there" height={44} />;
}
