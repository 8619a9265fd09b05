import { UNDO_NAMES } from "@ultra/presentation";
import type { ReactElement, ReactNode } from "react";
import { useAppSelector } from "../../../state/hooks";
import { selectReadout } from "../../../state/run/selectors";
import type { RootState } from "../../../state/types";
import { useCommand } from "../useCommand";
import { Key } from "./Key";

const UNDER_THE_THUMB_MS = 15_000;

/** The name of the undo on offer, if the tap was within `withinMs`. */
export function selectUndoName(state: RootState, withinMs = Infinity): string | null {
  const { lastTap, atMs } = selectReadout(state) ?? {};
  return (lastTap && atMs! - lastTap.atMs < withinMs && UNDO_NAMES[lastTap.type]) || null;
}

/** Stands in for its children just after a tap. Run options offers the same undo for longer. */
export function UndoKey({ children }: { children?: ReactNode }): ReactElement {
  const command = useCommand();
  const name = useAppSelector((state) => selectUndoName(state, UNDER_THE_THUMB_MS));
  if (!name) return <>{children}</>;
  return (
    <Key key={name} icon="arrow-undo" label="Undo" name={name} onPress={() => command({ type: "undo" })} />
  );
}
