// `npx tsx scripts/makePhoneSample.ts NAME` saves all that this release stores on a phone, for later releases to open.
import { mkdirSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { START_MS, straightPlan } from "@ultra/fixtures";
import type { RunCommand } from "@ultra/race-engine";
import { DAY_MS, HOUR_MS } from "@ultra/schema/units";
import { VestPhone } from "../apps/mobile/src/state/alerts/testing/VestPhone";
import { deleteRun } from "../apps/mobile/src/state/history/thunks";
import { storeKitTicks } from "../apps/mobile/src/state/plans/kitTicks";
import { selectCheckpointDetail, selectReadout } from "../apps/mobile/src/state/run/selectors";
import { commandRun } from "../apps/mobile/src/state/run/thunks";
import { requireAccountId } from "../apps/mobile/src/state/session/slice";
import { settingsChanged } from "../apps/mobile/src/state/settings/slice";
import { startSharing, stopSharing } from "../apps/mobile/src/state/share/thunks";
import { writeAccountLinks } from "../apps/mobile/src/storage/accountLinks";
import { runningBetween, tapStart } from "../apps/mobile/src/testing/testRuns";

const [name] = process.argv.slice(2);
if (!name) throw new Error("Name the sample, such as phone-v2.");
const folder = join(import.meta.dirname, "../apps/mobile/src/storage/samples", name);
// This fails if the folder exists, since a released sample must never change.
mkdirSync(folder);

const race = straightPlan({
  raceName: "Großer Höhenweg",
  distanceM: 4_000,
  // A hill, so that the packed tables hold more than zeros.
  eleAt: (metres) => 500 + 80 * Math.sin(metres / 1_000),
  checkpoints: [
    {
      distanceM: 1_500,
      grabItems: [
        { label: "Headlamp", qty: 1 },
        { label: "Gel", qty: 3 },
      ],
    },
    { distanceM: 4_000, cutoffAt: new Date(START_MS + HOUR_MS).toISOString() },
  ],
  fuelingRules: [{ id: "water", label: "Water", kind: "water", everyMin: 10 }],
  tasks: [{ id: "feet", label: "Check feet", trigger: "checkpoint", value: "cp1" }],
});

const phone = new VestPhone("ios", { nowMs: START_MS - DAY_MS });
const command = (given: RunCommand): Promise<void> => phone.tap(commandRun(given));
await phone.relaunch();
const [planId, nextPlanId] = await phone.signInOffline([
  race,
  straightPlan({ raceName: "Next Race", distanceM: 500 }),
]);
await phone.tap(settingsChanged({ units: "imperial", gpsMode: "batterySaver", reminderSound: false }));

await phone.tap(deleteRun(await tapStart(phone)));

const trainingId = await tapStart(phone);
await phone.tap(startSharing({ runId: trainingId }));
await phone.travel(runningBetween(0, 15).map((fix) => ({ ...fix, tMs: fix.tMs - DAY_MS })));
await command({ type: "finish" });
await phone.tap(stopSharing({ runId: trainingId }));

await phone.tap(startSharing({ planId: nextPlanId! }));
await phone.tap(storeKitTicks(nextPlanId!, ["Whistle"]));
const token = "AnotherPhonesLinkToken";
await writeAccountLinks(phone.runtime.services.platform.files, phone.select(requireAccountId), [
  {
    token,
    url: `https://ultra.example/t/${token}`,
    runId: crypto.randomUUID(),
    active: true,
    createdAt: new Date(START_MS - DAY_MS).toISOString(),
    state: "ready",
    raceName: "Autumn Race",
  },
]);

phone.device.nowMs = START_MS;
await tapStart(phone, planId);
await phone.travel(runningBetween(0, 10));
const itemKey = phone.select(selectCheckpointDetail, "cp1")!.grabItems[0]!.key;
await command({ type: "tickItem", checkpointId: "cp1", itemKey, checked: true });
for (const { id } of phone.select(selectReadout)!.dueReminders) {
  await command({ type: "answerReminder", reminderId: id, answer: "done" });
}
// Each change is taken back, so that the race stands the same in every release's sample.
await command({ type: "nap", wakeAtMs: START_MS + HOUR_MS });
await command({ type: "undo" });
await command({ type: "changeRule", ruleId: "water", label: "Tea" });
await command({ type: "changeRule", ruleId: "water", label: "Water" });
await command({ type: "setGoal", finishAtMs: START_MS + HOUR_MS });
await command({ type: "restoreTimes" });
await phone.travel(runningBetween(10, 14));
await command({ type: "pause" });

const { database, files, keyValue } = phone.device.disk;
database.run("VACUUM INTO ?", join(folder, "journal.db"));
for (const [file, texts] of Object.entries({ "files.json": files, "preferences.json": keyValue })) {
  writeFileSync(join(folder, file), `${JSON.stringify(Object.fromEntries(texts), null, 2)}\n`);
}
