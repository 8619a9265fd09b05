import type { ReactElement } from "react";

export function Marks({ hasCrew, hasBag }: { hasCrew: boolean; hasBag: boolean }): ReactElement {
  return (
    <>
      {hasCrew && <span className="mark">Crew</span>} {hasBag && <span className="mark">Bag</span>}
    </>
  );
}
