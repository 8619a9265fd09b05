import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { formatKmOrMiles, joinFacts, unbroken } from "@ultra/presentation";
import { type ReactElement, useMemo, useState } from "react";
import { useEditor } from "../editor/editorContext";
import { useSettledForm } from "../editor/useSettledForm";
import { isAtEndOf } from "../form/lengths";
import { toPlan } from "../form/toPlan";
import { Button } from "../parts/Button";
import { Tick } from "../parts/fields";
import { Problem } from "../parts/Problem";
import { useLibrary } from "../serverData";
import { inWorker } from "../worker/inWorker";
import { FuelTotal } from "./FuelTotal";
import type { Load } from "./loads";
import { nameByGear, packLoads } from "./packLoads";

export function FillBags({ onClose }: { onClose(isFilled: boolean): void }): ReactElement {
  const { courseKey, course, read, apply } = useEditor();
  const form = useSettledForm();
  const gear = useLibrary().data?.items ?? [];
  const [bagIds, setBagIds] = useState<string[]>([]);
  const plan = useMemo(() => toPlan({ ...form, raceName: "Race" }, course).plan, [form, course]);
  const { data, error, isPlaceholderData } = useQuery({
    queryKey: ["loads", courseKey, plan, bagIds],
    queryFn: () => (plan ? inWorker((worker) => worker.readLoads(courseKey, plan, bagIds)) : null),
    placeholderData: keepPreviousData,
    staleTime: Infinity,
    gcTime: 0,
  });
  const stations = (plan?.checkpoints ?? []).filter(
    ({ distanceM }) => plan!.courseType === "lap" || !isAtEndOf(plan!.distanceM, distanceM),
  );
  const loads = data?.loads ?? [];

  function describe({ items, toName }: Load): string {
    const counted = nameByGear(items, gear).map(({ qty, label }) => `${qty} × ${label}`);
    return `${counted.join(", ") || "Nothing"}, to last until ${toName}`;
  }

  function fill(): void {
    apply(packLoads(read(), loads, bagIds, gear));
    onClose(true);
  }

  return (
    <div className="panel stack" role="group" aria-label="Fill bags from the rules">
      <h3>Where do you have a drop bag?</h3>
      <p className="muted">
        {plan
          ? "Each bag, and each crew stop, gets enough to reach the next on a slow day. Water is left out, since stations have it."
          : "The plan needs its start, its planned times and complete rules first. Save plan marks what is missing."}
      </p>
      <Problem error={error} />
      {loads[0] && (
        <ul className="loads">
          <li>
            <strong>Start</strong>
            <p>{describe(loads[0])}</p>
          </li>
          {stations.map(({ id, name, distanceM, dropBagItems, crewAccess }) => {
            const load = loads.find(({ checkpointId }) => checkpointId === id);
            return (
              <li key={id}>
                <Tick
                  checked={dropBagItems.length > 0 || bagIds.includes(id)}
                  disabled={dropBagItems.length > 0}
                  onChange={({ target }) =>
                    setBagIds(target.checked ? [...bagIds, id] : bagIds.filter((other) => other !== id))
                  }
                >
                  <span>
                    <strong>{name}</strong>{" "}
                    <span className="muted">
                      {unbroken(joinFacts(formatKmOrMiles(distanceM, form.units), crewAccess && "Crew"))}
                    </span>
                  </span>
                </Tick>
                {load && <p>{describe(load)}</p>}
              </li>
            );
          })}
        </ul>
      )}
      {data && <FuelTotal {...data} />}
      <div className="buttons">
        <Button look="accent" disabled={loads.length < 2 || isPlaceholderData} onClick={fill}>
          Put these in the bags
        </Button>
        <Button onClick={() => onClose(false)}>Cancel</Button>
      </div>
    </div>
  );
}
