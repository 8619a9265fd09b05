import type { Sighting } from "@ultra/schema";
import type { Database } from "../database/database";

/** `change` sees what every server has stored so far, and may refuse by throwing. False if the link has gone. */
export function changeSightings(
  db: Database,
  shareToken: string,
  change: (sightings: Sighting[]) => Sighting[],
): Promise<boolean> {
  return db.transaction(async (tx) => {
    const [share] = await tx.query<{ sightings: Sighting[] }>(
      "SELECT sightings FROM shares WHERE token = $1 FOR NO KEY UPDATE",
      [shareToken],
    );
    if (!share) return false;
    const changed = change(share.sightings).sort((a, b) => Date.parse(a.arrivedAt) - Date.parse(b.arrivedAt));
    await tx.query("UPDATE shares SET sightings = $2 WHERE token = $1", [
      shareToken,
      JSON.stringify(changed),
    ]);
    return true;
  });
}
