import { HOUR_MS } from "@ultra/schema/units";
import type { Queryable } from "../database/database";
import { newItem, newKit, sync } from "../gear/testing/gearEdits";
import { plainPicture } from "../gear/testing/testShop";
import { createPlan, createRun, iso, pointsFrom, readoutAt, shortPlan } from "./raceData";
import { bodyOf, type TestClient } from "./testApi";

/** Gives an account some of everything that the server stores, with `name` on all that can bear one. */
export async function fillAccount(user: TestClient, name: string, nowMs: number) {
  const picture = await plainPicture(16, 16).png().toBuffer();
  const { photoUrl } = await bodyOf(user.post("/v1/photos", picture, { "content-type": "image/png" }));
  const amounts = { weightG: 32.5, kcal: 100, sodiumMg: 50, qtyOwned: 12 };
  const sourceUrl = "https://shop.example/gel";
  const item = newItem({ name, brand: name, notes: name, photoUrl, sourceUrl, ...amounts });
  const kit = { ...newKit([item], 3), name };
  await sync(user, { items: [item], kits: [kit], deletedIds: [newItem().id] });
  const kitLink = await bodyOf(user.post(`/v1/kits/${kit.id}/share`));

  const startMs = nowMs - HOUR_MS;
  const checkpoint = {
    ...shortPlan().checkpoints[0]!,
    name,
    notes: name,
    cutoffAt: iso(nowMs),
    grabItems: [{ gearItemId: item.id, label: name, qty: 2 }],
    dropBagItems: [{ label: name, qty: 1 }],
  };
  const plan = await createPlan(
    user,
    shortPlan({
      raceName: name,
      startTime: iso(startMs),
      timeZone: "Europe/Zurich",
      checkpoints: [checkpoint],
      fuelingRules: [{ id: "gel", label: name, kind: "gel", everyMin: 30, startAfterCheckpointId: "cp1" }],
      tasks: [{ id: "poles", label: name, trigger: "distance", value: 7_000 }],
    }),
  );

  await user.delete((await createRun(user, { state: "ready" })).path);
  const run = await createRun(user, {
    state: "running",
    planId: plan.id,
    startedAt: iso(startMs),
    distanceM: 5_000,
    arrivals: [{ checkpointId: "cp1", arrivedAt: iso(startMs + HOUR_MS / 2), source: "manual" }],
    splits: [{ index: 1, distanceM: 1_000, durationS: 300, elevGainM: 40 }],
  });
  await bodyOf(
    user.post(`${run.path}/points`, { points: pointsFrom(startMs, 31), readout: readoutAt(nowMs) }),
  );
  const runLink = await bodyOf(user.post(`${run.path}/share`));
  await bodyOf(user.post(`${run.path}/crew-link`));
  await user.put(`${run.path}/plan`, { updatedAt: iso(startMs), plan: shortPlan({ raceName: name }) });

  return { plan, run, item, kit, kitLink, runLink, photoPath: new URL(photoUrl).pathname };
}
export type FullAccount = Awaited<ReturnType<typeof fillAccount>>;

/** Between them, these give back all that `fillAccount` stored. */
export function pathsToRead({ plan, run, kitLink, runLink }: FullAccount) {
  return [
    ...["/v1/account", "/v1/plans", "/v1/runs", "/v1/gear", plan.path],
    ...["", "/points", "/share"].map((part) => run.path + part),
    ...["", "/breadcrumb"].map((part) => `/v1/follow/${runLink.token}${part}`),
    `/v1/shared-kits/${kitLink.token}`,
  ];
}

/** Every row as JSON text, by table. A table comes after those that it refers to. */
export async function readAllTables(db: Queryable) {
  const tables = await db.query<{ name: string }>(
    "SELECT relname AS name FROM pg_class WHERE relkind = 'r' AND relnamespace = 'public'::regnamespace ORDER BY oid",
  );
  const contents: Record<string, string[]> = {};
  for (const { name } of tables) {
    const rows = await db.query<{ json: string }>(`SELECT to_json(stored)::text AS json FROM ${name} stored`);
    contents[name] = rows.map(({ json }) => json).sort();
  }
  return contents;
}
