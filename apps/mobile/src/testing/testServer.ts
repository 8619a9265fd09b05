import { randomUUID } from "node:crypto";
import { after, before, beforeEach } from "node:test";
import { startStandIn, type StandIn } from "@ultra/api";
import { openTestDatabase } from "@ultra/api/testing";
import { START_MS } from "@ultra/fixtures";
import type { FollowedRun, PlanContent, SignIn } from "@ultra/schema";
import axios from "axios";
import { signIn } from "../state/session/thunks";
import { signUpWithPlan } from "./testAccount";
import type { TestDisk } from "./testDisk";
import { openTestPhone, type TestPhone } from "./testPhone";

const RUN_TABLES = ["runs", "points", "breadcrumbs", "shares"];

/** The real server behind the stand-in's switches, on the clock of the phone that was opened last. */
class TestServer {
  standIn!: StandIn;
  /** What phones have tried to send in this test, such as "POST /v1/runs/:id/points". */
  readonly requests: { route: string; bytes: number }[] = [];
  private phone: TestPhone | undefined;

  readonly now = () => new Date(this.phone?.device.nowMs ?? START_MS);
  readonly setFaults: StandIn["setFaults"] = (faults) => this.standIn.setFaults(faults);

  async openPhone(plan?: PlanContent, nowMs = START_MS) {
    const phone = (this.phone = await openTestPhone({ serverUrl: this.standIn.url, nowMs }));
    return { phone, ...(await signUpWithPlan(phone, plan)) };
  }

  /** Signs in on a further phone. The server stays on the first one's clock. */
  async openAnotherPhone(credentials: SignIn, disk?: TestDisk) {
    const phone = await openTestPhone({ serverUrl: this.standIn.url, nowMs: this.now().getTime(), disk });
    await phone.tap(signIn(credentials));
    return phone;
  }

  async setSignal(phone: TestPhone, signal: boolean) {
    await phone.settled();
    this.setFaults(signal ? {} : { drop: "request" });
    await phone.setOnline(signal);
  }

  /** What a follower gets, or null once the link has ended. */
  async follow(linkUrl: string | null) {
    const reply = await fetch(linkUrl!.replace("/t/", "/v1/follow/"));
    const body = await reply.json();
    if ([404, 410].includes(reply.status)) return null;
    if (!reply.ok) throw new Error(`The follower got ${reply.status}`);
    return body as FollowedRun;
  }

  async runState(runId: string) {
    const [row] = await this.standIn.db.query<{ state: string }>("SELECT state FROM runs WHERE id = $1", [
      runId,
    ]);
    return row?.state ?? null;
  }

  async pointTimesMs(runId: string) {
    const rows = await this.standIn.db.query<{ t: Date }>(
      "SELECT t FROM points WHERE run_id = $1 ORDER BY t",
      [runId],
    );
    return rows.map(({ t }) => t.getTime());
  }

  /** Copies all that the server has of a run. Returns the function that restores the copy. */
  async backUp(runId: string) {
    const { db } = this.standIn;
    const backup = `backup_${randomUUID().replaceAll("-", "")}`;
    for (const table of RUN_TABLES) {
      await db.query(`CREATE TABLE ${backup}_${table} (LIKE ${table})`);
      const column = table === "runs" ? "id" : "run_id";
      await db.query(`INSERT INTO ${backup}_${table} SELECT * FROM ${table} WHERE ${column} = $1`, [runId]);
    }
    return async () => {
      await db.query("DELETE FROM runs WHERE id = $1", [runId]);
      for (const table of RUN_TABLES) await db.query(`INSERT INTO ${table} SELECT * FROM ${backup}_${table}`);
    };
  }
}

/** One server for a whole test file. Tests keep apart by signing up their own accounts. */
export function serveThisFile() {
  const server = new TestServer();
  axios.interceptors.request.use((request) => {
    const path = new URL(request.url!).pathname.replace(/[\da-f-]{36}/, ":id");
    const bytes = Buffer.byteLength(JSON.stringify(request.data) ?? "");
    server.requests.push({ route: `${request.method!.toUpperCase()} ${path}`, bytes });
    return request;
  });
  before(async () => {
    server.standIn = await startStandIn({ db: await openTestDatabase(), now: server.now });
  });
  beforeEach(() => {
    server.setFaults({});
    server.requests.length = 0;
  });
  after(() => server.standIn.close().then(server.standIn.db.close));
  return server;
}
