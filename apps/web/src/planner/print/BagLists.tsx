import { formatClock, formatKmOrMiles, joinFacts } from "@ultra/presentation";
import type { PlanItem } from "@ultra/schema";
import type { ReactElement } from "react";
import { FuelTotal } from "../bags/FuelTotal";
import { nameByGear } from "../bags/packLoads";
import { useLibrary } from "../serverData";
import type { PrintoutProps } from "./PaceCard";

interface Slip {
  name: string;
  facts: string;
  lists: [title: string, items: PlanItem[]][];
  notes?: string;
}

function BagSlip({ name, facts, lists, notes }: Slip): ReactElement {
  return (
    <div className="bag-slip stack tight" role="group" aria-label={name}>
      <div>
        <h3>{name}</h3>
        <p className="note">{facts}</p>
      </div>
      {lists.map(
        ([title, items], index) =>
          items.length > 0 && (
            <div key={index}>
              <p className="label">{title}</p>
              <ul>
                {items.map(({ label, qty }, at) => (
                  <li key={at}>
                    {qty > 1 && `${qty} × `}
                    {label}
                  </li>
                ))}
              </ul>
            </div>
          ),
      )}
      {notes && <p className="slip-notes">{notes}</p>}
    </div>
  );
}

/** A slip for the start and for each checkpoint with items or notes, to cut out and put in its bag. */
export function BagLists({ printout, units }: PrintoutProps): ReactElement | null {
  const { plan, readings, loads, hasTimes, repeatsEachLap } = printout;
  const gear = useLibrary().data?.items ?? [];
  const clock = (atMs: number): string => formatClock(atMs, plan, 0);
  const [first] = loads.loads;
  const start: Slip = {
    name: "Start",
    facts: clock(Date.parse(plan.startTime)),
    lists: [
      [plan.startKit?.name ?? "", plan.startKit?.items ?? []],
      [`Fuel until ${first?.toName}`, nameByGear(first?.items ?? [], gear)],
    ],
  };
  const stations = readings.map(({ checkpoint, plannedAtMs, cutoff }): Slip => ({
    name: checkpoint.name,
    facts: joinFacts(
      formatKmOrMiles(checkpoint.distanceM, units),
      repeatsEachLap ? "on each lap" : hasTimes && clock(plannedAtMs),
      cutoff && `cutoff ${clock(cutoff.atMs)}`.replaceAll(" ", "\u00a0"),
    ),
    lists: [
      ["Drop bag", checkpoint.dropBagItems],
      ["Grab here", checkpoint.grabItems],
    ],
    notes: checkpoint.notes,
  }));
  const slips = [start, ...stations].filter(
    ({ lists, notes }) => notes || lists.some(([, items]) => items.length > 0),
  );
  if (slips.length === 0) return null;
  return (
    <section className="stack bag-lists" aria-label="Bag lists">
      <h2>Bags for {plan.raceName}</h2>
      <div className="bag-slips">
        {slips.map((slip, index) => (
          <BagSlip key={index} {...slip} />
        ))}
        <FuelTotal {...loads} />
      </div>
    </section>
  );
}
