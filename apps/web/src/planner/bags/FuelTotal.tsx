import type { ReactElement } from "react";
import { useLibrary } from "../serverData";
import type { Loads } from "./loads";
import { nameByGear } from "./packLoads";

export function FuelTotal({ total, isTotalPerLap }: Loads): ReactElement | null {
  const gear = useLibrary().data?.items ?? [];
  if (total.length === 0) return null;
  const title = isTotalPerLap ? "To buy, for each lap" : "To buy";
  return (
    <div className="stack tight fuel-total" role="group" aria-label={title}>
      <h3>{title}</h3>
      <ul>
        {nameByGear(total, gear).map(({ label, qty, gearItemId }, index) => {
          const owned = gear.find(({ id }) => id === gearItemId)?.qtyOwned;
          return (
            <li key={index}>
              <span className="figure">{qty} ×</span> {label}
              {!!owned && <span className="muted">, of which you have {Math.min(owned, qty)}</span>}
            </li>
          );
        })}
      </ul>
    </div>
  );
}
