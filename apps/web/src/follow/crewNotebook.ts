import type { CrewNotebook } from "@ultra/follow-view";
import { readForLink, storeForLink } from "./linkStorage";

const EMPTY: CrewNotebook = { ticks: [], travel: [], queue: [] };

const listeners = new Set<() => void>();
const stored = (): CrewNotebook | null => readForLink<CrewNotebook>("crew");
let notebook = stored() ?? EMPTY;

function show(next: CrewNotebook): void {
  notebook = next;
  for (const listener of listeners) listener();
}

// The same link may be open in another tab.
addEventListener("storage", () => show(stored() ?? notebook));

export function readNotebook(): CrewNotebook {
  return notebook;
}

export function watchNotebook(listener: () => void): () => void {
  listeners.add(listener);
  return () => void listeners.delete(listener);
}

export function changeNotebook(change: (before: CrewNotebook) => Partial<CrewNotebook>): void {
  show({ ...notebook, ...change(notebook) });
  storeForLink("crew", notebook);
}
