import type { FollowedCheckpoint } from "@ultra/schema";
import type { ReactElement } from "react";
import type { CrewTools } from "./crew/crewTools";

interface CrewListsProps {
  checkpoint: FollowedCheckpoint;
  /** Lets the items be ticked. Each lap starts with none ticked. */
  ticking?: { tools: CrewTools; lap: number };
}

/** What to do and lay out at a checkpoint. */
export function CrewLists({ checkpoint, ticking }: CrewListsProps): ReactElement {
  const lists = Object.entries({ Grab: checkpoint.grabItems, "Drop bag": checkpoint.dropBagItems }).filter(
    ([, items]) => items.length > 0,
  );

  function item(text: string, place: unknown[]): ReactElement | string {
    if (!ticking) return text;
    const { tools, lap } = ticking;
    const key = JSON.stringify([checkpoint.id, lap, ...place, text]);
    return (
      <label>
        <input
          type="checkbox"
          checked={tools.notebook.ticks.includes(key)}
          onChange={({ target }) => tools.tick(key, target.checked)}
        />
        <span>{text}</span>
      </label>
    );
  }

  return (
    <>
      {checkpoint.crew?.notes && <p className="crew-notes">{checkpoint.crew.notes}</p>}
      {lists.length > 0 && (
        <dl className="crew-lists">
          {lists.map(([name, items]) => (
            <div key={name}>
              <dt className="label">{name}</dt>
              {items.map(({ label, qty }, index) => {
                const namesakes = items.slice(0, index).filter((other) => other.label === label).length;
                return (
                  <dd key={index}>{item(qty > 1 ? `${label} ×\u00a0${qty}` : label, [name, namesakes])}</dd>
                );
              })}
            </div>
          ))}
        </dl>
      )}
    </>
  );
}
