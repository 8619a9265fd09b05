import {
  describeCourse,
  describeLength,
  describeLightAtStart,
  describeStart,
  formatElapsed,
  formatElevation,
} from "@ultra/presentation";
import {
  darkPercents,
  elevationProfile,
  type Race,
  readLightAtStart,
  readTimeline,
} from "@ultra/race-engine";
import type { Plan } from "@ultra/schema";
import { useMemo, type ReactElement } from "react";
import { Card, Column, Halves, PageHeading, Panel, SectionTitle, Stat } from "../../design-system";
import { CourseMap } from "../../components/map/CourseMap";
import { useAppSelector } from "../../state/hooks";
import { selectUnits } from "../../state/settings/slice";
import { OfflineDownload } from "./OfflineDownload";
import { ElevationProfile } from "../../components/ElevationProfile";
import { ShareRow } from "../../components/ShareRow";

const PROFILE_SAMPLES = 160;
const PROFILE_HEIGHT = 80;

export function PlanOverview({ plan, race }: { plan: Plan; race: Race }): ReactElement {
  const units = useAppSelector(selectUnits);
  const profileEleM = useMemo(() => elevationProfile(race, 0, race.lengthM, PROFILE_SAMPLES), [race]);
  const dark = useMemo(() => darkPercents(readTimeline(race, null, 0).dark, 0, race.lengthM), [race]);
  const light = readLightAtStart(race);
  const each = race.laps?.repeats ? " a lap" : "";
  return (
    <Column gap="md">
      <PageHeading
        overline={describeStart(plan)}
        title={plan.raceName}
        message={describeCourse(plan, units)}
      />
      <Card>
        <Halves>
          <Stat label="Distance" value={describeLength(plan, units)} color="accent" />
          <Stat
            label={race.laps?.repeats ? "Planned lap" : "Planned time"}
            value={formatElapsed(race.checkpoints.at(-1)?.plannedElapsedS || null)}
          />
          <Stat testID="plan-gain" label={`Gain${each}`} value={formatElevation(race.climbM, units)} />
          <Stat testID="plan-loss" label={`Loss${each}`} value={formatElevation(race.descentM, units)} />
        </Halves>
        {Boolean(race.climbM || race.descentM) && (
          <ElevationProfile profileEleM={profileEleM} height={PROFILE_HEIGHT} darkPercents={dark} />
        )}
      </Card>
      {light && (
        <Panel
          icon="flashlight"
          message={describeLightAtStart(light, Date.parse(plan.startTime), { zone: plan, nowMs: 0 })}
        />
      )}
      <OfflineDownload plan={plan} />
      {plan.routeGeo.length > 1 && <CourseMap still race={race} route={plan.routeGeo} />}
      <ShareRow target={{ planId: plan.id }} />
      <SectionTitle title="Checkpoints" />
    </Column>
  );
}
