let justMadeId: string | undefined;

/** The address of a plan that cannot exist yet, so that its form opens without asking the server. */
export function newPlanPath(id: string): string {
  justMadeId = id;
  return `/new/${id}`;
}

export function isJustMade(id: string): boolean {
  return id === justMadeId;
}

/** Once its form has opened, the plan may be saved, here or in another tab. */
export function forgetJustMade(): void {
  justMadeId = undefined;
}
