/** How the follower's own browser stands with the server. */
export interface Contact {
  state: "live" | "catchingUp" | "offline";
  /** When the server last answered. */
  heardAtMs: number;
}
