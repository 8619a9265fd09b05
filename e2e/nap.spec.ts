import type { Page } from "@playwright/test";
import { straightPlan } from "@ultra/fixtures";
import { denyWebGl, expect, reviewBothSizes, test } from "./support";
import { at, goTo } from "./support/racing";

const PLAN = straightPlan({
  distanceM: 60_000,
  checkpoints: [
    {
      name: "Ridge Hut",
      distanceM: 8_000,
      plannedStopS: 3 * 3_600,
      grabItems: [{ label: "Sleeping bag" }, { label: "Dry socks" }],
    },
    {
      name: "Rucky Chucky",
      distanceM: 30_000,
      plannedElapsedS: 6 * 3_600,
      crewAccess: true,
      cutoffAt: new Date(at(480)).toISOString(),
    },
    { name: "Finish", distanceM: 60_000, plannedElapsedS: 9 * 3_600 },
  ],
  fuelingRules: [{ id: "eat", label: "Eat", kind: "food", everyMin: 45 }],
  tasks: [{ id: "cap", label: "Cap on", trigger: "time", value: 38 * 60, done: false }],
});

interface Senses {
  spoken: string[];
  sound?: HTMLMediaElement;
}

/** Keeps what the page says and plays, and gives it a battery that loses 1% every 5 minutes. */
function installSenses(startMs: number) {
  const senses: Senses = { spoken: [] };
  Object.assign(window, { senses });
  speechSynthesis.speak = ({ text }) => void senses.spoken.push(text);
  window.Audio = new Proxy(Audio, { construct: (Real, [source]) => (senses.sound = new Real(source)) });
  const getBattery = async () => ({ level: Math.max(0.01, 0.5 - (Date.now() - startMs) / 30_000_000) });
  Object.assign(navigator, { getBattery });
}

const hear = (page: Page) =>
  page.evaluate(() => {
    const { spoken, sound } = (window as unknown as { senses: Senses }).senses;
    return {
      spoken: spoken.join(" "),
      isRinging: !!sound && sound.loop && !sound.paused && sound.duration > 0,
    };
  });

test("a runner hears the race, is warned of the battery, and sleeps until woken", async ({
  phone,
  page,
  context,
}) => {
  await denyWebGl(page);
  await page.addInitScript(installSenses, at(0));
  await phone.openPlan(PLAN);
  await phone.tap("Rehearse");
  await page.getByRole("switch", { name: "Speak aloud" }).click();
  await reviewBothSizes(page, "rehearse-aloud");
  await phone.tap("Cancel");
  await phone.start("Start race", at(0));
  const link = await phone.createLink();
  await phone.goBack();

  for (let minute = 0; minute < 40; minute += 5) {
    await goTo(phone, { metres: [minute * 160, (minute + 5) * 160], minutes: [minute, minute + 5] });
    // The battery is read as each batch is taken in.
    await expect(phone.part("run-distance")).toContainText(((minute + 5) * 0.16).toFixed(1));
  }
  await expect(phone.part("run-alert")).toContainText(/Flat by about \d\d:\d0, before Rucky Chucky/);
  await reviewBothSizes(page, "battery-warning");
  await phone.tap("Battery saver");
  await expect(phone.part("run-alert")).toBeHidden();
  // The task had been waiting behind the warning.
  await phone.tap("Done");

  await phone.tap("Run options");
  await phone.tap("Nap");
  await page.getByRole("radio", { name: "90 min" }).click();
  await expect(phone.part("nap-cutoff")).toContainText(/Rucky Chucky cutoff.*(tight|over)/);
  await expect(phone.part("nap-limit")).toHaveText(/^Longest safe nap: /);
  await reviewBothSizes(page, "nap-choice");
  await phone.tap("Test the alarm");
  await expect.poll(() => hear(page)).toMatchObject({ isRinging: true });
  await phone.goBack();
  await expect.poll(() => hear(page)).toMatchObject({ isRinging: false });

  await goTo(phone, { metres: [6_400, 7_560], minutes: [40, 45.5] });
  await expect(phone.part("reminder-banner")).toContainText("Eat");
  await goTo(phone, { metres: [7_560, 7_850], minutes: [45.5, 47] });
  await expect
    .poll(() => hear(page))
    .toMatchObject({
      spoken: expect.stringMatching(/Battery \d+%.*Reminder: Eat\. Arriving at Ridge Hut\./),
    });
  await goTo(phone, { metres: [7_850, 8_000], minutes: [47, 48] });
  await goTo(phone, { metres: [8_000, 8_000], minutes: [48, 50] });
  await expect(phone.part("run-alert")).toContainText("Alarm at 09:38");
  await phone.tap(/Could be silent/);
  await expect(phone.part("alarm-risks")).toBeVisible();
  await phone.goBack();
  await phone.tap("Show the next of 1 more");
  await phone.tap("Done");
  await expect(phone.part("run-alert")).toContainText("Alarm at 09:38");
  await reviewBothSizes(page, "nap-offer", { inSight: [page.getByRole("checkbox", { name: /Dry socks/ })] });
  await expect(phone.button(/^Nap Sleep until/)).toBeAttached();
  await expect(phone.button("Nap")).toBeInViewport();
  await phone.tap("Nap");
  await expect(phone.part("nap-cost")).toContainText("This nap costs you no time.");
  await phone.tap("Start the nap");
  await expect(phone.text(/^Alarm in 2 h 4\d min$/)).toBeVisible();
  const sleeping = `Sleeping until ${await phone.part("nap-alarm").innerText()}`;
  await reviewBothSizes(page, "nap-sleeping");

  const crew = await context.newPage();
  await expect(async () => {
    await crew.goto(link);
    await expect(crew.getByText(sleeping)).toBeVisible({ timeout: 500 });
  }).toPass();
  await crew.close();

  await phone.setTime(at(150));
  await phone.relaunch();
  await expect(phone.part("run-alert")).toContainText(sleeping);
  await reviewBothSizes(page, "nap-banner");
  await phone.tap(/^Nap Sleeping until/);
  await phone.setTime(at(220));
  await expect(phone.text("Time to get up")).toBeVisible();
  await expect.poll(() => hear(page)).toEqual({ spoken: "", isRinging: true });
  await reviewBothSizes(page, "nap-ringing");
  await phone.tap("I'm awake");
  await expect(phone.part("reminder-banner")).toContainText("Eat");
  await expect.poll(() => hear(page)).toEqual({ spoken: "Reminder: Eat.", isRinging: false });
});
