/** How the follower's own browser stands with the server. */
export interface Contact {
  /** "kept" is the browser's own copy of the page, before the server has answered or failed to. */
  state: "live" | "catchingUp" | "kept" | "offline";
  /** When the server last answered. */
  heardAtMs: number;
}
