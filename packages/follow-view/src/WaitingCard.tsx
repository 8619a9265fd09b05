import {
  describeWhereabouts,
  type FollowedStop,
  type FollowerViewpoint,
  formatKmOrMiles,
} from "@ultra/presentation";
import type { FollowedCourse, FollowedRun } from "@ultra/schema";
import { Fragment, type ReactElement, useMemo } from "react";
import { ChoiceLink } from "./ChoiceLink";
import { type Choices, type Choose, readChoices } from "./choices";
import { GettingThere } from "./crew/CrewStation";
import { type CrewTools, nextCrewStop } from "./crew/crewTools";
import { SeenHere } from "./crew/SeenHere";
import { CrewLists } from "./CrewLists";
import { startedAtMs } from "./runTimes";
import { comingVisit } from "./stops";
import { StopTimes } from "./StopTimes";

interface WaitingCardProps {
  run: FollowedRun;
  course: FollowedCourse;
  stops: readonly FollowedStop[];
  pinned: FollowedStop | undefined;
  view: FollowerViewpoint;
  choices: Choices;
  choose: Choose;
  tools: CrewTools | undefined;
}

/** The lap that the lists are being laid out for. */
function lapAtHand({ readout, sightingForecast }: FollowedRun, stop: FollowedStop): number {
  const lap = sightingForecast?.lap ?? (readout?.lap?.current ?? 1) - Number(readout?.lap?.resting ?? false);
  return comingVisit(stop) === stop ? lap : lap + 1;
}

function LayOut({ run, course, tools, stop }: WaitingCardProps & { stop: FollowedStop }): ReactElement {
  const { crewAccess, grabItems, dropBagItems, listsLeftOut } = stop.checkpoint;
  const lap = course.repeatsEachLap ? lapAtHand(run, stop) : 1;
  return (
    <div className="lay-out">
      {crewAccess === false && <p className="warning">The plan says that crew have no access here.</p>}
      <CrewLists checkpoint={stop.checkpoint} ticking={tools && { tools, lap }} />
      {grabItems.length + dropBagItems.length === 0 && (
        <p className="muted">
          {listsLeftOut
            ? "The lists for this checkpoint have not loaded yet."
            : "The plan lists nothing to lay out here."}
        </p>
      )}
    </div>
  );
}

function Station(props: WaitingCardProps & { stop: FollowedStop }): ReactElement {
  const { run, course, stops, stop, view, choices, choose, tools } = props;
  const { id } = stop.checkpoint;
  const visit = comingVisit(stop);
  const onward = run.isCrew && stop.moment === "passed" && nextCrewStop(stops);
  // By the clock, since a crew may have had no signal since before the start.
  const isPastGun = view.nowMs >= (startedAtMs(run) ?? Date.parse(course.startTime));
  const stay = (): void => choose?.({ ...choices, at: id });
  return (
    <Fragment key={id}>
      <StopTimes stop={run.isCrew ? { ...visit, leaveByMs: null } : visit} view={view} />
      {onward && onward !== stop && (
        <p className="actions">
          <ChoiceLink
            to={{ ...choices, at: onward.checkpoint.id }}
            choose={choose}
          >{`On to ${onward.checkpoint.name}`}</ChoiceLink>
        </p>
      )}
      {run.isCrew && <GettingThere stop={visit} view={view} tools={tools} />}
      <LayOut {...props} />
      {tools && isPastGun && <SeenHere {...{ run, course, view, tools }} checkpointId={id} onReport={stay} />}
    </Fragment>
  );
}

/** Answers "when will they get here, and what do I lay out?" Once a checkpoint is chosen, it leads the page. */
export function WaitingCard(props: WaitingCardProps): ReactElement {
  const { run, stops, pinned, view, choices, choose } = props;
  const pinnedId = pinned?.checkpoint.id;
  const options = useMemo(
    () =>
      stops.map(({ checkpoint: { id, name, distanceM } }) => (
        <option key={id} value={id}>
          {id === pinnedId ? name : `${name}, ${formatKmOrMiles(distanceM, view.units)}`}
        </option>
      )),
    [stops, pinnedId, view.units],
  );
  const unpinned = run.isCrew ? "Whichever crew stop is next" : "No checkpoint";
  return (
    <section className={pinned ? "card waiting pinned" : "card waiting"} aria-label="Your checkpoint">
      <div className="spread">
        <label className="label" htmlFor="waiting-at">
          I'm waiting at…
        </label>
        {pinned && (
          <p className="detail">
            {comingVisit(pinned) === pinned ? describeWhereabouts(pinned, view) : "Next lap"}
          </p>
        )}
      </div>
      <form>
        <div className="picker">
          <select
            id="waiting-at"
            name="at"
            value={pinnedId ?? ""}
            onChange={({ target }) => choose?.(readChoices({ ...choices, at: target.value }))}
          >
            <option value="">{pinned ? unpinned : "Choose a checkpoint"}</option>
            {options}
          </select>
        </div>
        {Object.entries(readChoices({ ...choices, at: "" })).map(([name, value]) => (
          <input key={name} type="hidden" name={name} value={value} />
        ))}
        {!choose && <button>Show</button>}
      </form>
      {pinned && <Station {...props} stop={pinned} />}
    </section>
  );
}
