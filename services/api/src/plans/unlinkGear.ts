import type { PlanContent, PlanItem } from "@ultra/schema";
import type { Queryable } from "../database/database";

type Linked = Pick<PlanContent, "checkpoints" | "fuelingRules" | "startKit">;

function readKitAsItems(tx: Queryable, userId: string, kitId: string): Promise<PlanItem[]> {
  return tx.query<PlanItem>(
    `SELECT gear_item_id AS "gearItemId", name AS label, qty
     FROM kit_items JOIN gear_items ON gear_items.user_id = $1 AND gear_items.id = gear_item_id
     WHERE kit_items.user_id = $1 AND kit_id = $2 ORDER BY position`,
    [userId, kitId],
  );
}

/** Leaves what plans took from these items and kits as plain text. Call it while the kits are still there. */
export async function unlinkGear(tx: Queryable, userId: string, ids: string[]): Promise<void> {
  if (ids.length === 0) return;
  const gone = new Set<string | undefined>(ids);
  const plans = await tx.query<{ id: string; parts: Linked }>(
    `SELECT id, jsonb_strip_nulls(jsonb_build_object('checkpoints', content -> 'checkpoints',
       'fuelingRules', content -> 'fuelingRules', 'startKit', content -> 'startKit')) AS parts
     FROM plans WHERE user_id = $1 ORDER BY id FOR NO KEY UPDATE`,
    [userId],
  );
  for (const { id, parts } of plans) {
    const { checkpoints, fuelingRules, startKit } = parts;
    const losesKit = !!startKit?.kitId && gone.has(startKit.kitId.toLowerCase());
    if (losesKit) {
      const items = await readKitAsItems(tx, userId, startKit.kitId!);
      parts.startKit = { name: startKit.name, items: items.length > 0 ? items : startKit.items };
    }
    const linked = [
      ...checkpoints.flatMap(({ grabItems, dropBagItems }) => [...grabItems, ...dropBagItems]),
      ...fuelingRules,
      ...(parts.startKit?.items ?? []),
    ].filter(({ gearItemId }) => gone.has(gearItemId?.toLowerCase()));
    if (linked.length === 0 && !losesKit) continue;
    for (const item of linked) delete item.gearItemId;
    await tx.query(
      "UPDATE plans SET content = content || $2, updated_at = updated_at + interval '1 millisecond' WHERE id = $1",
      [id, JSON.stringify(parts)],
    );
  }
}
