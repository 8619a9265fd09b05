import {
  explainSituation,
  type FollowedStop,
  type FollowerViewpoint,
  formatAge,
  formatClock,
  nameSituation,
  UNIT_SYSTEMS,
} from "@ultra/presentation";
import type { FollowedRun } from "@ultra/schema";
import type { ReactElement, ReactNode } from "react";
import { ChoiceLink } from "./ChoiceLink";
import type { Choices, Choose } from "./choices";
import { isOver } from "./runTimes";
import type { Contact } from "./contact";

const LOW_BATTERY_PCT = 20;

interface PageHeaderProps {
  run: FollowedRun;
  raceName: string | undefined;
  stops: readonly FollowedStop[];
  view: FollowerViewpoint;
  choices: Choices;
  choose: Choose;
  contact: Contact;
  children: ReactNode;
}

function UnitSwitch({ view, choices, choose }: PageHeaderProps): ReactElement {
  return (
    <nav className="units" aria-label="Units">
      {(["metric", "imperial"] as const).map((units) => (
        <ChoiceLink key={units} to={{ ...choices, units }} choose={choose} isCurrent={units === view.units}>
          {UNIT_SYSTEMS[units].distance}
        </ChoiceLink>
      ))}
    </nav>
  );
}

function Battery({ percent }: { percent: number }): ReactElement {
  return (
    <p className={`battery ${percent <= LOW_BATTERY_PCT ? "behind" : "muted"}`}>
      <svg role="img" aria-label="Phone battery" width="22" height="12" fill="currentColor">
        <rect x="0.5" y="0.5" width="19" height="11" rx="2.5" fill="none" stroke="currentColor" />
        <rect x="2" y="2" width={Math.ceil(percent * 0.16)} height="8" rx="1" />
        <rect x="20.5" y="4" width="1.5" height="4" />
      </svg>
      {`${Math.round(percent)}%`}
    </p>
  );
}

export function PageHeader(props: PageHeaderProps): ReactElement {
  const { run, raceName, view, contact } = props;
  const { text, color } = nameSituation(run, view);
  const explanation = explainSituation(run, view, props.stops);
  const batteryPct = isOver(run) ? undefined : run.readout?.batteryPct;
  return (
    <header>
      <div className="names">
        <div>
          <p className="label race">{`${raceName ?? "Live run"}${run.isCrew ? " · Crew" : ""}`}</p>
          <h1>{run.displayName}</h1>
        </div>
        <UnitSwitch {...props} />
      </div>
      {props.children}
      <div className="vitals">
        <div>
          <p role="status" className={`situation ${contact.state === "live" ? color : "muted"}`}>
            {contact.state === "catchingUp" || contact.state === "kept" ? "Checking for news…" : text}
          </p>
          {run.position && (
            <p className="muted">{`Last update ${formatAge((view.nowMs - Date.parse(run.position.t)) / 1_000)}`}</p>
          )}
        </div>
        {batteryPct !== undefined && <Battery percent={batteryPct} />}
      </div>
      {(contact.state === "offline" || contact.state === "kept") && (
        <p role="alert" className="panel">
          <strong className="warning">
            {contact.state === "kept" ? "This is a saved copy" : "You are offline"}
          </strong>
          {contact.state === "offline" && ", or the server is"}
          {`. This is how things stood at ${formatClock(contact.heardAtMs, view.zone, view.nowMs)}, and sharing may have stopped since. The page keeps trying.`}
        </p>
      )}
      {explanation && <p className="panel">{explanation}</p>}
    </header>
  );
}
