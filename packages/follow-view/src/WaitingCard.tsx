import {
  describeWhereabouts,
  type FollowedStop,
  type FollowerViewpoint,
  formatKmOrMiles,
} from "@ultra/presentation";
import { type ReactElement, useMemo } from "react";
import { type Choices, type Choose, readChoices } from "./choices";
import { CrewLists } from "./CrewLists";
import { StopTimes } from "./StopTimes";

interface WaitingCardProps {
  stops: readonly FollowedStop[];
  pinned: FollowedStop | undefined;
  view: FollowerViewpoint;
  choices: Choices;
  choose: Choose;
}

function LayOut({ checkpoint }: FollowedStop): ReactElement {
  const { crewAccess, grabItems, dropBagItems } = checkpoint;
  return (
    <div className="lay-out">
      {crewAccess === false && <p className="warning">The plan says that crew have no access here.</p>}
      <CrewLists checkpoint={checkpoint} />
      {grabItems.length + dropBagItems.length === 0 && (
        <p className="muted">The plan lists nothing to lay out here.</p>
      )}
    </div>
  );
}

/** Answers "when will they get here, and what do I lay out?" Once a checkpoint is chosen, it leads the page. */
export function WaitingCard({ stops, pinned, view, choices, choose }: WaitingCardProps): ReactElement {
  const options = useMemo(
    () =>
      stops.map(({ checkpoint: { id, name, distanceM } }) => (
        <option key={id} value={id}>
          {id === choices.at ? name : `${name}, ${formatKmOrMiles(distanceM, view.units)}`}
        </option>
      )),
    [stops, choices.at, view.units],
  );
  return (
    <section className={pinned ? "card waiting pinned" : "card waiting"} aria-label="Your checkpoint">
      <div className="spread">
        <label className="label" htmlFor="waiting-at">
          I'm waiting at…
        </label>
        {pinned && <p className="detail">{describeWhereabouts(pinned, view)}</p>}
      </div>
      <form>
        <div className="picker">
          <select
            id="waiting-at"
            name="at"
            value={pinned?.checkpoint.id ?? ""}
            onChange={({ target }) => choose?.(readChoices({ ...choices, at: target.value }))}
          >
            <option value="">{pinned ? "No checkpoint" : "Choose a checkpoint"}</option>
            {options}
          </select>
        </div>
        {choices.units && <input type="hidden" name="units" value={choices.units} />}
        {!choose && <button>Show</button>}
      </form>
      {pinned && (
        <>
          <StopTimes stop={pinned} view={view} />
          <LayOut {...pinned} />
        </>
      )}
    </section>
  );
}
