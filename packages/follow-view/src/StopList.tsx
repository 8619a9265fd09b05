import {
  type FollowedStop,
  type FollowerViewpoint,
  formatKmOrMiles,
  IN_THE_DARK,
  leavingFact,
  stopFacts,
  stopTime,
} from "@ultra/presentation";
import type { ReactElement } from "react";
import { ChoiceLink } from "./ChoiceLink";
import type { Choices, Choose } from "./choices";
import { readCrewLeaving } from "./crew/CrewStation";
import { type CrewNotebook, crewStops } from "./crew/crewTools";
import { CrewLists } from "./CrewLists";
import { ClockTime, Facts } from "./Headline";

const BADGES: Partial<Record<FollowedStop["moment"], string>> = { here: "Reached", next: "Next" };

interface StopRowProps {
  stop: FollowedStop;
  view: FollowerViewpoint;
  travel: CrewNotebook["travel"] | undefined;
}

function StopRow({ stop, view, travel }: StopRowProps): ReactElement {
  const { checkpoint, moment } = stop;
  const captions = [
    formatKmOrMiles(checkpoint.distanceM, view.units),
    checkpoint.crewAccess && "Crew",
    stop.isDark && IN_THE_DARK,
    BADGES[moment],
  ];
  const leaving = readCrewLeaving(stop, travel, view);
  const place = checkpoint.crewAccess && checkpoint.crew?.place;
  return (
    <li className={`stop-${moment}`}>
      <div className="card">
        <div>
          <p className="label">{captions.filter(Boolean).join(" · ")}</p>
          <h3>{checkpoint.name}</h3>
          {place && <p className="on-paper">{`${place.lat.toFixed(5)}, ${place.lon.toFixed(5)}`}</p>}
        </div>
        <ClockTime time={stopTime(stop, view)} />
        <Facts facts={[...(leaving ? [leavingFact(leaving)] : []), ...stopFacts(stop, view)]} />
        <CrewLists checkpoint={checkpoint} />
        {checkpoint.listsLeftOut && <p className="on-paper">Lists too long for this sheet</p>}
        {view.isCrew && (
          <p className="write-in">
            <span>In</span>
            <span>Out</span>
            <span>Ate, drank, said</span>
          </p>
        )}
      </div>
    </li>
  );
}

interface StopListProps extends Omit<StopRowProps, "stop"> {
  title: string;
  stops: readonly FollowedStop[];
  choices: Choices;
  choose: Choose;
  print?: () => void;
}

/** Every checkpoint, or only the crew's. On paper each one carries its lists too, which makes the crew sheet. */
export function StopList({
  title,
  stops,
  view,
  travel,
  choices,
  choose,
  print,
}: StopListProps): ReactElement {
  const crewed = view.isCrew ? crewStops(stops) : stops;
  const { only, ...unfiltered } = choices;
  return (
    <section className="stops" aria-label="Checkpoints">
      <div className="spread">
        <h2>{title}</h2>
        {print && (
          <button type="button" onClick={print}>
            Print crew sheet
          </button>
        )}
      </div>
      {crewed.length < stops.length && (
        <nav className="units" aria-label="Which checkpoints">
          <ChoiceLink to={unfiltered} choose={choose} isCurrent={!only}>
            All
          </ChoiceLink>
          <ChoiceLink to={{ ...choices, only: "crew" }} choose={choose} isCurrent={!!only}>
            Crew stops only
          </ChoiceLink>
        </nav>
      )}
      <ol>
        {(only ? crewed : stops).map((stop) => (
          <StopRow key={stop.checkpoint.id} {...{ stop, view, travel }} />
        ))}
      </ol>
    </section>
  );
}
