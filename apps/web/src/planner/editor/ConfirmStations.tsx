import type { StationList } from "@ultra/course-files";
import { formatCount } from "@ultra/presentation";
import { LIMITS } from "@ultra/schema";
import { type ReactElement, useState } from "react";
import { adoptLength, matchStations, sortRows } from "../form/edits";
import { Button } from "../parts/Button";
import { Tick } from "../parts/fields";
import { useEditor } from "./editorContext";
import { fillIfUntimed } from "./fillTimes";

const NAMES_SHOWN = 5;

/** The last step of bringing in waypoints or a table. */
export function ConfirmStations({ list, onClose }: { list: StationList; onClose(): void }): ReactElement {
  const tools = useEditor();
  const [removesOthers, setRemovesOthers] = useState(false);
  const otherNames = matchStations(tools.read(), list.stations).others.map(({ name }) => name || "Unnamed");
  const isTooMany = list.stations.length > LIMITS.checkpoints;

  function addStations(): void {
    const form = tools.read();
    const { rows, others } = matchStations(form, list.stations, list.covers);
    tools.apply({
      ...adoptLength(form, list),
      checkpoints: sortRows(removesOthers ? rows : [...rows, ...others], form.units),
    });
    void fillIfUntimed(tools);
    onClose();
  }

  return (
    <>
      {otherNames.length > 0 && (
        <Tick checked={removesOthers} onChange={({ target }) => setRemovesOthers(target.checked)}>
          Also remove {formatCount(otherNames.length, "checkpoint")} not in this list:{" "}
          {otherNames.slice(0, NAMES_SHOWN).join(", ")}
          {otherNames.length > NAMES_SHOWN && "…"}
        </Tick>
      )}
      {isTooMany && <p className="error">A plan holds at most {LIMITS.checkpoints} checkpoints.</p>}
      <div className="buttons">
        <Button look="accent" disabled={list.stations.length === 0 || isTooMany} onClick={addStations}>
          Use {formatCount(list.stations.length, "checkpoint")}
        </Button>
        <Button onClick={onClose}>Cancel</Button>
      </div>
    </>
  );
}
