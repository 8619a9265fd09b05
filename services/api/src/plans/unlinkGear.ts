import type { PlanContent, PlanItem } from "@ultra/schema";
import type { Owned } from "../context";
import type { Database, Queryable } from "../database/database";

const LINKED_ID = /(?<="(gearItemId|kitId)": ?")[^"]*/g;

function readKitAsItems(tx: Queryable, userId: string, kitId: string): Promise<PlanItem[]> {
  return tx.query<PlanItem>(
    `SELECT gear_item_id AS "gearItemId", name AS label, qty
     FROM kit_items JOIN gear_items ON gear_items.user_id = $1 AND gear_items.id = gear_item_id
     WHERE kit_items.user_id = $1 AND kit_id = $2 ORDER BY position`,
    [userId, kitId],
  );
}

async function unlinkFromPlan(
  tx: Queryable,
  { id, userId }: Owned,
  isGone: (id?: string) => boolean,
): Promise<void> {
  const [row] = await tx.query<{ content: string }>(
    "SELECT content FROM plans WHERE id = $1 FOR NO KEY UPDATE",
    [id],
  );
  if (!row?.content.match(LINKED_ID)?.some(isGone)) return;
  const plan = JSON.parse(row.content) as PlanContent;
  const { checkpoints, fuelingRules, startKit } = plan;
  if (startKit?.kitId && isGone(startKit.kitId)) {
    const items = await readKitAsItems(tx, userId, startKit.kitId);
    plan.startKit = { name: startKit.name, items: items.length > 0 ? items : startKit.items };
  }
  const linked = [
    ...checkpoints.flatMap(({ grabItems, dropBagItems }) => [...grabItems, ...dropBagItems]),
    ...fuelingRules,
    ...(plan.startKit?.items ?? []),
  ];
  for (const item of linked) if (isGone(item.gearItemId)) item.gearItemId = undefined;
  await tx.query(
    "UPDATE plans SET content = $2, updated_at = updated_at + interval '1 millisecond' WHERE id = $1",
    [id, JSON.stringify(plan)],
  );
}

/**
 * Leaves what plans took from these items and kits as plain text. Call it while the kits are still there. It goes a
 * plan at a time, so that followers get between.
 */
export async function unlinkGear(db: Database, userId: string, ids: string[]): Promise<void> {
  const gone = new Set<string | undefined>(ids);
  for (const { id } of await db.query<{ id: string }>("SELECT id FROM plans WHERE user_id = $1", [userId]))
    await db.transaction((tx) => unlinkFromPlan(tx, { id, userId }, (id) => gone.has(id?.toLowerCase())));
}
