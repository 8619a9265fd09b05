import {
  type FollowedStop,
  type FollowerViewpoint,
  formatKmOrMiles,
  IN_THE_DARK,
  stopFacts,
  stopTime,
} from "@ultra/presentation";
import type { ReactElement } from "react";
import { CrewLists } from "./CrewLists";
import { ClockTime, Facts } from "./Headline";

const BADGES: Partial<Record<FollowedStop["moment"], string>> = { here: "Reached", next: "Next" };

function StopRow({ stop, view }: { stop: FollowedStop; view: FollowerViewpoint }): ReactElement {
  const { checkpoint, moment } = stop;
  const captions = [
    formatKmOrMiles(checkpoint.distanceM, view.units),
    checkpoint.crewAccess && "Crew",
    stop.isDark && IN_THE_DARK,
    BADGES[moment],
  ];
  return (
    <li className={`stop-${moment}`}>
      <div className="card">
        <div>
          <p className="label">{captions.filter(Boolean).join(" · ")}</p>
          <h3>{checkpoint.name}</h3>
        </div>
        <ClockTime time={stopTime(stop, view)} />
        <Facts facts={stopFacts(stop, view)} />
        <CrewLists checkpoint={checkpoint} />
      </div>
    </li>
  );
}

interface StopListProps {
  title: string;
  stops: readonly FollowedStop[];
  view: FollowerViewpoint;
  print?: () => void;
}

/** Every checkpoint. On paper each one carries its lists too, which makes the crew sheet. */
export function StopList({ title, stops, view, print }: StopListProps): ReactElement {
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
      <ol>
        {stops.map((stop) => (
          <StopRow key={stop.checkpoint.id} stop={stop} view={view} />
        ))}
      </ol>
    </section>
  );
}
