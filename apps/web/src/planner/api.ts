import { ACCOUNT_DELETED, type ApiErrorBody } from "@ultra/schema";

// The errors for a 401 have names, since neither a class nor a code survives the trip from the worker.
const SIGNED_OUT = "SignedOut";
export const isAccountDeleted = ({ name }: Error): boolean => name === ACCOUNT_DELETED;
export const isSignedOut = (error: Error): boolean => error.name === SIGNED_OUT || isAccountDeleted(error);

// Long enough to send the largest course over a slow line.
const TIMEOUT_MS = 180_000;

function unreachable(): never {
  throw new Error("Couldn't reach the server. Check your connection and try again.");
}

/** Any failure is an error whose message is fit to show. */
export async function send(
  token: string | null,
  method: string,
  path: string,
  body?: unknown,
): Promise<string> {
  const reply = await fetch(`/v1${path}`, {
    method,
    headers: {
      ...(token && { authorization: `Bearer ${token}` }),
      ...(body !== undefined && { "content-type": "application/json" }),
      // Or a saved plan's whole route would be sent back.
      ...(method === "PUT" && { prefer: "return=minimal" }),
    },
    body: JSON.stringify(body),
    signal: AbortSignal.timeout(TIMEOUT_MS),
  }).catch(unreachable);
  // What is already gone needs no deleting.
  if (reply.ok || (method === "DELETE" && reply.status === 404)) return reply.text().catch(unreachable);

  const { code, message } = (await reply.json().catch(unreachable)) as ApiErrorBody;
  const name = code === ACCOUNT_DELETED ? code : SIGNED_OUT;
  throw Object.assign(new Error(message), { code }, reply.status === 401 && { name });
}

export async function request<Reply>(...call: Parameters<typeof send>): Promise<Reply> {
  return JSON.parse(await send(...call)) as Reply;
}
