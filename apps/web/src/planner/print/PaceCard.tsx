import {
  describeLength,
  describePlannedLeg,
  describeRule,
  describeStart,
  describeTask,
  describeVerdict,
  distanceParts,
  formatClock,
  formatTimeSpan,
  IN_THE_DARK,
  joinFacts,
  unbroken,
  UNIT_SYSTEMS,
} from "@ultra/presentation";
import type { Units } from "@ultra/schema";
import type { ReactElement } from "react";
import { describeElapsed } from "../form/fieldText";
import { ElevationProfile } from "../parts/ElevationProfile";
import { Marks } from "../parts/Marks";
import type { Printout } from "../worker/printout";

export interface PrintoutProps {
  printout: Printout;
  units: Units;
}

function Stations({ printout, units }: PrintoutProps): ReactElement {
  const { plan, survey, readings, hasTimes, repeatsEachLap } = printout;
  // Only a later day is named.
  const clock = (atMs: number): string => formatClock(atMs, plan, Date.parse(plan.startTime));
  return (
    <table className="pace-card">
      <thead>
        <tr className="label">
          <th>Checkpoint</th>
          <th>{UNIT_SYSTEMS[units].distance}</th>
          <th>{repeatsEachLap ? "Into the lap" : "Arrive"}</th>
          <th>Cutoff</th>
        </tr>
      </thead>
      {readings.map(({ checkpoint, index, plannedAtMs, cutoff, isDark }) => {
        const { id, name, distanceM, plannedElapsedS, plannedStopS, crewAccess, dropBagItems } = checkpoint;
        const elapsed = describeElapsed(plannedElapsedS);
        const stop = !!plannedStopS && `stop ${formatTimeSpan(plannedStopS)}`;
        const hasClockTime = hasTimes && !repeatsEachLap;
        return (
          <tbody key={id}>
            <tr>
              <th scope="rowgroup">
                {name} <Marks hasCrew={!!crewAccess} hasBag={dropBagItems.length > 0} />
              </th>
              <td className="figure">{distanceParts(distanceM, units).value}</td>
              <td className="figure">{hasClockTime ? clock(plannedAtMs) : hasTimes && elapsed}</td>
              <td className="figure">{cutoff && clock(cutoff.atMs)}</td>
            </tr>
            <tr className="note">
              <td colSpan={2}>{describePlannedLeg(survey.legs[index]!, units)}</td>
              <td>
                {unbroken(joinFacts(hasClockTime && elapsed, stop, hasClockTime && isDark && IN_THE_DARK))}
              </td>
              <td>{cutoff && describeVerdict(cutoff)}</td>
            </tr>
          </tbody>
        );
      })}
    </table>
  );
}

export function PaceCard({ printout, units }: PrintoutProps): ReactElement {
  const { plan, survey } = printout;
  const reminders = [
    ...plan.fuelingRules.map((rule) => [rule.label, describeRule(rule, plan.checkpoints)]),
    ...plan.tasks.map((task) => [task.label, describeTask(task, plan.checkpoints, units)]),
  ];
  return (
    <section className="stack" aria-label="Pace card">
      <div>
        <h1>{plan.raceName}</h1>
        <p>
          {joinFacts(
            describeStart(plan),
            describeLength(plan, units),
            !!plan.lapIntervalMin && `a lap every ${formatTimeSpan(plan.lapIntervalMin * 60)}`,
            plan.bib && `Bib ${plan.bib}`,
          )}
        </p>
        {plan.emergencyPhone && <p className="figure">Emergency {plan.emergencyPhone}</p>}
      </div>
      <ElevationProfile survey={survey} dark={printout.dark} units={units} />
      <Stations printout={printout} units={units} />
      {reminders.length > 0 && (
        <ul className="reminders" aria-label="Fueling and tasks">
          {reminders.map(([label, when], index) => (
            <li key={index}>
              <strong>{label}.</strong> {when}
            </li>
          ))}
        </ul>
      )}
    </section>
  );
}
