import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { once } from "node:events";
import { Agent, type IncomingMessage, request } from "node:http";
import { text } from "node:stream/consumers";

// Like a reverse proxy, it keeps a pool of connections. fetch() would cost more than the server under test.
const agent = new Agent({ keepAlive: true, maxSockets: 256 });

/** Calls a server over its socket, as the holder of `token`. */
export function httpClient(url: string, token = "") {
  const headers = { "content-type": "application/json", authorization: `Bearer ${token}` };
  async function send(method: string, path: string, body?: object | string, moreHeaders = {}) {
    const sending = request(url + path, { method, agent, headers: { ...headers, ...moreHeaders } });
    // A server that refuses a body may hang up on the rest of it.
    sending
      .on("error", () => {})
      .end(typeof body === "object" && !Buffer.isBuffer(body) ? JSON.stringify(body) : body);
    const [reply] = (await once(sending, "response")) as [IncomingMessage];
    return {
      status: reply.statusCode,
      text: await text(reply),
      retryAfterS: Number(reply.headers["retry-after"] ?? 0),
    };
  }
  /** The body of a reply that must succeed. */
  async function succeed(...args: Parameters<typeof send>) {
    const reply = await send(...args);
    assert.equal(reply.status, 200, reply.text);
    return reply.text;
  }
  return {
    token,
    send,
    text: succeed,
    json: (...args: Parameters<typeof send>) => succeed(...args).then(JSON.parse),
  };
}
export type HttpClient = ReturnType<typeof httpClient>;

export async function signUpAt(url: string, email = `${randomUUID()}@example.com`) {
  const signUp = { email, password: "first password", displayName: "Runner" };
  return httpClient(url, (await httpClient(url).json("POST", "/v1/auth/sign-up", signUp)).token);
}

/** Signs in with the account that `demo` printed. */
export async function signInToDemo({ url, printed }: { url: string; printed: { stdout: string } }) {
  const [, email, password] = /E-mail +(\S+)\s+Password +(\S+)/.exec(printed.stdout) ?? [];
  return httpClient(url, (await httpClient(url).json("POST", "/v1/auth/sign-in", { email, password })).token);
}
