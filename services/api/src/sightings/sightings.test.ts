import assert from "node:assert/strict";
import { test } from "node:test";
import { followedRunSchema } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { linkPaths, pageText, signUpRunner } from "../follow/testing/followApi";
import { midRace, SAMPLE_PLAN, SCENES } from "../follow/testing/scenes";
import { GUN_MS, SharedRunner } from "../follow/testing/SharedRunner";
import { iso } from "../testing/raceData";
import { useTestApi } from "../testing/testApi";

const api = useTestApi();
const minutesAgo = (minutes: number) => iso(api.now().getTime() - minutes * MINUTE_MS);

async function crewOf(runner: SharedRunner) {
  const token = await runner.shareWithCrew();
  const path = (id: string) => `/v1/crew/${token}/sightings/${id}`;
  return {
    runner,
    token,
    see: (id: string, inMinAgo: number, outMinAgo?: number) =>
      api.nobody.put(path(id), {
        arrivedAt: minutesAgo(inMinAgo),
        leftAt: outMinAgo === undefined ? undefined : minutesAgo(outMinAgo),
      }),
    takeBack: (id: string) => api.nobody.delete(path(id)),
    run: async () => followedRunSchema.parse((await api.nobody.get(runner.followPath)).json()),
    page: (selector?: string) => pageText(api.nobody, runner.pagePath, selector),
  };
}

/** Last heard at km 30 at 10:55, and it is now 12:25. */
const deadPhone = async () => crewOf((await midRace(await signUpRunner(api))).wait(90));

test("a sighting gives every follower fresh times, until it is taken back", async () => {
  const crew = await deadPhone();
  const before = await crew.page();
  assert.match(before, /Overdue, no signal/);

  assert.equal((await crew.see("cp5", 10)).statusCode, 200);
  const arrived = await crew.run();
  assert.deepEqual(arrived.sightings, [{ checkpointId: "cp5", arrivedAt: minutesAgo(10) }]);
  assert.match(
    await crew.page(),
    /Seen by crew at Miners Creek at 12:15.* Raven Pass Likely 1[34]:.* as seen by crew/,
  );

  crew.runner.wait(30);
  await crew.see("cp5", 40, 0);
  const [etaIn, etaOut] = [arrived, await crew.run()].map(
    (run) => run.sightingForecast!.checkpoints[0]!.forecastS![1],
  );
  assert.ok(etaOut! > etaIn! + 25 * 60, "a long stop makes the next arrival later");
  assert.match(await crew.page(), /leaving Miners Creek at 12:55/);

  for (let taps = 0; taps < 2; taps++) assert.equal((await crew.takeBack("cp5")).statusCode, 204);
  assert.deepEqual((await crew.run()).sightings, []);
  assert.match(await crew.page(), /Overdue, no signal/);
});

test("the newest sighting leads whichever came first, and the phone wins when it returns", async () => {
  const crew = await crewOf(
    (await (await SharedRunner.create(await signUpRunner(api), SAMPLE_PLAN)).runTo(3_000).upload()).runTo(
      26_000,
    ),
  );
  await crew.see("cp4", 15, 10);
  await crew.see("cp2", 100);
  assert.equal((await crew.run()).sightingForecast?.checkpointId, "cp4");
  assert.match(
    await crew.page(".stops"),
    /Aspen Flats Passed – .* Marmot Saddle Arrived \d\d:\d\d Seen by crew/,
  );

  await crew.runner.upload();
  const run = await crew.run();
  assert.deepEqual([run.sightings.length, run.sightingForecast], [2, undefined]);
  assert.doesNotMatch(await crew.page(), /seen by crew/i);
});

test("a sighting counts while the phone is in touch without GPS, and with no word from it at all", async () => {
  const blind = await crewOf((await midRace(await signUpRunner(api))).wait(60));
  await blind.see("cp5", 5);
  await blind.runner.wait(1).upload();
  assert.equal(await blind.page("[role=status]"), "Seen by crew");

  const unheard = await crewOf(await SCENES.noNews(await signUpRunner(api)));
  await unheard.see("cp1", 3, 1);
  assert.match(
    await unheard.page(),
    /Seen by crew leaving Aspen Flats at 07:24.* Marmot Saddle Likely 0[89]:/,
  );
});

test("a sighting at a station that the phone has already left changes nothing", async () => {
  const crew = await deadPhone();
  await crew.see("cp4", 1);
  assert.equal((await crew.run()).sightingForecast, undefined);
});

test("on laps a sighting goes to the lap that fits, and a backyard's next lap waits for the bell", async () => {
  const laps = await crewOf((await SCENES.laps(await signUpRunner(api))).wait(128));
  await laps.see("cp1", 0);
  assert.match(await laps.page(), /at Camp at 16:00, probably on lap 5.* Next lap 16:[45]\d–/);

  const yard = await crewOf((await SCENES.backyard(await signUpRunner(api))).wait(142));
  await yard.see("cp1", 0);
  assert.match(await yard.page(), /at Camp at 16:42, probably on lap 5.* Next lap 17:[34]\d–/);
});

test("impossible times are refused by name, and lose nothing", async () => {
  const crew = await deadPhone();
  await crew.see("cp5", 40, 35);
  const refusals: [Parameters<typeof crew.see>, string, RegExp][] = [
    [["cp5", -10], "arrivedAt", /not come yet/],
    [["cp5", 5, -10], "leftAt", /not come yet/],
    [["cp5", 5, 6], "leftAt", /out is before the time in/],
    [["cp5", 600], "arrivedAt", /before the start/],
    [["cp5", 380], "arrivedAt", /soon after the start/],
    [["cp7", 80], "arrivedAt", /phone's last position/],
    [["cp6", 30], "arrivedAt", /sighting at Miners Creek/],
    [["cp4", 10], "arrivedAt", /sighting at Miners Creek/],
  ];
  for (const [sighting, field, message] of refusals) {
    const reply = await crew.see(...sighting);
    assert.deepEqual([reply.statusCode, reply.json().problems[0].field], [400, field]);
    assert.match(reply.json().message, message);
  }
  assert.equal((await crew.see("nowhere", 1)).statusCode, 404);
  assert.equal(
    (await api.nobody.put(`/v1/crew/${crew.token}/sightings/cp5`, { arrivedAt: "noon" })).statusCode,
    400,
  );
  assert.deepEqual((await crew.run()).sightings, [
    { checkpointId: "cp5", arrivedAt: minutesAgo(40), leftAt: minutesAgo(35) },
  ]);
});

test("writes are limited for each link, and reading goes on", async () => {
  const crew = await deadPhone();
  for (let writes = 0; writes < 60; writes++) assert.equal((await crew.takeBack("cp5")).statusCode, 204);
  const refused = await crew.see("cp5", 1);
  assert.deepEqual([refused.statusCode, Number(refused.headers["retry-after"]) > 0], [429, true]);
  assert.equal((await api.nobody.get(`/v1/follow/${crew.token}`)).statusCode, 200);
  api.advanceClock(10 * MINUTE_MS);
  assert.equal((await crew.see("cp5", 1)).statusCode, 200);
});

test("only the crew's token writes, it is no session, and it ends with the link", async () => {
  const crew = await deadPhone();
  const { runner } = crew;
  await crew.see("cp5", 10);
  const asFollower = `/v1/crew/${runner.token}/sightings/cp5`;
  assert.equal((await api.nobody.put(asFollower, { arrivedAt: minutesAgo(1) })).statusCode, 403);
  assert.equal((await api.nobody.delete(asFollower)).statusCode, 403);
  assert.equal(
    (await api.nobody.get(runner.runPath, { authorization: `Bearer ${crew.token}` })).statusCode,
    401,
  );
  assert.equal((await crew.run()).sightings[0]?.arrivedAt, minutesAgo(10));

  await runner.stopSharing();
  await runner.share();
  assert.deepEqual(
    [(await crew.see("cp5", 1)).statusCode, (await crew.takeBack("cp5")).statusCode],
    [410, 410],
  );
  assert.deepEqual((await crew.run()).sightings, []);
});

for (const first of ["crew", "follower"]) {
  test(`each token learns only its part, when the ${first} fills the caches first`, async () => {
    const account = await signUpRunner(api);
    const plan = { ...SAMPLE_PLAN, bib: "B1427", emergencyPhone: "+1 530 555 0142" };
    const runner = await (await SharedRunner.create(account, plan)).runTo(30_000).upload();
    const crew = await crewOf(runner.wait(60));
    await crew.see("cp5", 5);
    const readAll = async (token: string) => {
      let text = "";
      for (const path of [
        ...linkPaths(token),
        `/v1/follow/${token}/course?abridged=cp5`,
        `/t/${token}?at=cp5&only=crew`,
      ]) {
        const { statusCode, body, headers } = await api.nobody.get(path);
        assert.deepEqual([statusCode, headers["cache-control"]], [200, "no-store"]);
        text += body;
      }
      return text;
    };
    await readAll(first === "crew" ? crew.token : runner.token);
    const [byFollower, byCrew] = [await readAll(runner.token), await readAll(crew.token)];

    for (const word of ["Tape left heel", "B1427", "555 0142", "travelMin", "isCrew"])
      assert.deepEqual([byCrew.includes(word), byFollower.includes(word)], [true, false], word);
    assert.ok(!byFollower.includes(crew.token) && !byCrew.includes(runner.token));
    for (const secret of [
      account.user.email!,
      account.user.id,
      runner.planId,
      "no shade",
      "hot spots",
      "everyMin",
    ])
      assert.ok(!(byCrew + byFollower).includes(secret), secret);
  });
}

test("a crew is told when to leave for their next station, from before the start and without a script", async () => {
  const crew = await crewOf(await SCENES.notStarted(await signUpRunner(api)));
  const card = await pageText(api.nobody, `/t/${crew.token}?at=cp5`, ".waiting");
  const { checkpoints } = (await api.nobody.get(`/v1/follow/${crew.token}/course`)).json();
  const leaveAtRace = iso(GUN_MS + (checkpoints[4].forecastS[0] - 25 * 60 - 6 * 3_600) * 1_000).slice(11, 16);
  assert.match(
    card,
    new RegExp(`Leave by Sat ${leaveAtRace} .* 39\\.7\\d{4}, -106\\.2\\d{4} Open in maps Tape left heel`),
  );
});
