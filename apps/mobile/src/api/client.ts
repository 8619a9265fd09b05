import { apiErrorSchema, type ApiErrorBody } from "@ultra/schema";
import { HOUR_MS } from "@ultra/schema/units";
import axios, { type AxiosResponse } from "axios";
import type { z } from "zod";
import { FailedRequest } from "./FailedRequest";

const DEFAULT_TIMEOUT_MS = 20_000;

export const FAILURES = {
  noServer: { code: "no_server", message: "Enter your server's address first." },
  signedOut: { code: "signed_out", message: "Sign in to reach your account." },
  unreachable: {
    code: "unreachable",
    message: "Couldn't reach the server. Check your signal and try again.",
  },
  unexpected: {
    code: "unexpected_reply",
    message: "The server gave an unexpected reply. Check its address, or try again later.",
  },
} satisfies Record<string, ApiErrorBody>;

export interface ApiRequest<Reply> {
  method: "GET" | "POST" | "PUT" | "PATCH" | "DELETE";
  path: string;
  body?: unknown;
  headers?: Record<string, string>;
  schema?: z.ZodType<Reply>;
  /** The reply is JSON unless this says otherwise. */
  responseType?: "arraybuffer";
  timeoutMs?: number;
  /** For what a person waits on, and is harmless twice: with no reply it goes once more, since it may have been done. */
  repeatable?: boolean;
  /** Whose data this is. The request fails unless that account is signed in from start to end. */
  accountId?: string;
  /** For a session other than the signed-in one. */
  connection?: Connection;
}

export interface ServerClient {
  /** Rejects with a `FailedRequest`. */
  request<Reply = unknown>(request: ApiRequest<Reply>): Promise<Reply>;
}

export interface Connection {
  serverUrl: string;
  accountId: string | null;
  token: string | null;
}

/** Undefined unless the server itself wrote the reply. It explains in JSON even when bytes were asked for. */
function readRefusal(data: unknown, responseType?: "arraybuffer"): ApiErrorBody | undefined {
  try {
    return apiErrorSchema.parse(
      responseType ? JSON.parse(new TextDecoder().decode(data as ArrayBuffer)) : data,
    );
  } catch {
    return undefined;
  }
}

/** Seconds, or from a proxy perhaps a date. Our server never asks for more than an hour. */
function readRetryAfterMs({ "retry-after": wait, date }: AxiosResponse["headers"]): number {
  const waitMs = Number(wait) * 1_000 || Date.parse(String(wait)) - Date.parse(String(date));
  return waitMs > 0 ? Math.min(waitMs, HOUR_MS) : 0;
}

/** The app's one way to the network. */
export function createServerClient(
  connection: () => Connection,
  onTokenRefused: (code: string) => void,
): ServerClient {
  return {
    async request<Reply>(request: ApiRequest<Reply>): Promise<Reply> {
      const { serverUrl, token } = request.connection ?? connection();
      const checkAccount = (): void => {
        const mayProceed = token !== null && request.accountId === connection().accountId;
        if (request.accountId !== undefined && !mayProceed) throw new FailedRequest(null, FAILURES.signedOut);
      };
      if (!serverUrl) throw new FailedRequest(null, FAILURES.noServer);
      checkAccount();

      const send = (): Promise<AxiosResponse<unknown>> =>
        axios.request({
          method: request.method,
          url: serverUrl + request.path,
          data: request.body,
          headers: {
            // Without a body, axios would claim to be sending a form.
            "Content-Type": request.body === undefined ? false : "application/json",
            ...request.headers,
            ...(token && { Authorization: `Bearer ${token}` }),
          },
          responseType: request.responseType,
          timeout: request.timeoutMs ?? DEFAULT_TIMEOUT_MS,
          validateStatus: null,
        });
      const { status, data, headers } = await (request.repeatable ? send().catch(send) : send()).catch(() => {
        // The cause is dropped, since it holds the token and the positions that were being sent.
        throw new FailedRequest(null, FAILURES.unreachable);
      });
      checkAccount();

      if (status >= 300) {
        const body = readRefusal(data, request.responseType);
        // A Wi-Fi gateway's own 401 says nothing about the token.
        if (body && status === 401 && token !== null && token === connection().token)
          onTokenRefused(body.code);
        throw new FailedRequest(status, body ?? FAILURES.unexpected, readRetryAfterMs(headers));
      }
      const reply = request.schema?.safeParse(data) ?? { success: true, data: data as Reply };
      // A Wi-Fi sign-in page answers 200 to anything.
      const isPage = String(headers["content-type"]).includes("text/html");
      if (!reply.success || isPage) throw new FailedRequest(status, FAILURES.unexpected);
      return reply.data;
    },
  };
}
