import { randomUUID } from "node:crypto";
import type { Run, TrackPoint } from "@ultra/schema";

export type Account = Awaited<ReturnType<typeof createAccount>>;

export async function createAccount(serverUrl: string, displayName = "Robin Runner") {
  const credentials = { email: `${randomUUID()}@example.com`, password: "over the hills" };

  async function send(token: string | null, method: string, path: string, body?: unknown) {
    const reply = await fetch(serverUrl + path, {
      method,
      headers: {
        ...(token && { authorization: `Bearer ${token}` }),
        ...(body !== undefined && { "content-type": "application/json" }),
      },
      body: JSON.stringify(body),
    });
    const text = await reply.text();
    if (!reply.ok) throw new Error(`${method} ${path} gave ${reply.status}: ${text}`);
    return text ? JSON.parse(text) : null;
  }

  const { token, user } = await send(null, "POST", "/v1/auth/sign-up", { ...credentials, displayName });
  const runs = (): Promise<Run[]> => send(token, "GET", "/v1/runs");
  return {
    ...credentials,
    serverUrl,
    token,
    user,
    /** Returns the parsed reply, and throws on a refusal. */
    request: (method: string, path: string, body?: unknown) => send(token, method, path, body),
    runs,
    /** What the server holds of the account's latest run. */
    async uploadedPoints(): Promise<TrackPoint[]> {
      const [run] = await runs();
      return run ? (await send(token, "GET", `/v1/runs/${run.id}/points`)).points : [];
    },
    /** Stores or replaces a plan, as the planner would, and returns its id. */
    async putPlan(plan: object, id: string = randomUUID()) {
      await send(token, "PUT", `/v1/plans/${id}`, plan);
      return id;
    },
  };
}
