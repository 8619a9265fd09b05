import {
  type Deadline,
  describeCrewLeaving,
  describeRunnerLeaving,
  type FollowedStop,
  type FollowerViewpoint,
} from "@ultra/presentation";
import { crewLeaveByMs, type LatLon } from "@ultra/race-engine";
import { type ReactElement, useState } from "react";
import { When } from "../Headline";
import { type CrewNotebook, type CrewTools, travelMinTo } from "./crewTools";

const LONGEST_TRAVEL_MIN = 24 * 60;

interface StationProps {
  stop: FollowedStop;
  view: FollowerViewpoint;
  tools: CrewTools | undefined;
}

export function readCrewLeaving(
  { checkpoint, likely }: FollowedStop,
  travel: CrewNotebook["travel"] | undefined,
  view: FollowerViewpoint,
): Deadline | null {
  const travelMin = travelMinTo(checkpoint, travel);
  return likely && travelMin !== undefined
    ? describeCrewLeaving(crewLeaveByMs(likely, travelMin), likely, view)
    : null;
}

function TravelField({
  stop: { checkpoint },
  tools,
}: {
  stop: FollowedStop;
  tools: CrewTools;
}): ReactElement {
  const [text, setText] = useState(() => String(travelMinTo(checkpoint, tools.notebook.travel) ?? ""));
  const isValid = (typed: string): boolean =>
    /^\d*$/.test(typed.trim()) && Number(typed) <= LONGEST_TRAVEL_MIN;
  return (
    <label className="travel">
      <span>
        Minutes to get there
        {!isValid(text) && (
          <span className="behind" role="alert">
            Use whole minutes, such as 45
          </span>
        )}
      </span>
      <input
        className="figure"
        inputMode="numeric"
        value={text}
        placeholder={String(checkpoint.crew?.travelMin ?? "")}
        aria-invalid={!isValid(text)}
        onChange={({ target: { value } }) => {
          setText(value);
          if (isValid(value))
            tools.setTravelMin(checkpoint.id, value.trim() === "" ? undefined : Number(value));
        }}
      />
    </label>
  );
}

function Place({ place, tools }: { place: LatLon; tools: CrewTools | undefined }): ReactElement {
  const [copying, setCopying] = useState("Copy");
  const [lat, lon] = [place.lat.toFixed(5), place.lon.toFixed(5)];
  const copy = (): void =>
    void tools?.copy(`${lat}, ${lon}`).then(
      () => setCopying("Copied"),
      () => setCopying("Copy it by hand"),
    );
  return (
    <div className="place">
      <span className="figure">{`${lat}, ${lon}`}</span>
      <div className="actions">
        {tools && (
          <button type="button" onClick={copy} aria-live="polite">
            {copying}
          </button>
        )}
        <a href={`geo:${lat},${lon}?q=${lat},${lon}`}>Open in maps</a>
      </div>
    </div>
  );
}

/** When to set off for a station and where it is, or how long the runner may stay in it. */
export function GettingThere({ stop, view, tools }: StationProps): ReactElement | null {
  const deadline = describeRunnerLeaving(stop, view) ?? readCrewLeaving(stop, tools?.notebook.travel, view);
  const place = stop.moment !== "here" && stop.checkpoint.crew?.place;
  if (!deadline && !place) return null;
  return (
    <div className="lay-out">
      {deadline && <When {...deadline} />}
      {stop.likely && view.nowMs <= stop.likely.lateMs && tools && <TravelField stop={stop} tools={tools} />}
      {place && <Place place={place} tools={tools} />}
    </div>
  );
}
