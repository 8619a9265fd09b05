import type { ApiErrorBody, FieldProblem } from "@ultra/schema";

const RETRYABLE_STATUSES = [401, 408, 429];

/** A request that failed. Its message is fit to show. */
export class FailedRequest extends Error {
  /** Null when no reply came. */
  readonly status: number | null;
  readonly code: string;
  readonly problems: FieldProblem[];
  /** How long the server asked to be left alone, or 0. */
  readonly retryAfterMs: number;

  constructor(status: number | null, { code, message, problems = [] }: ApiErrorBody, retryAfterMs = 0) {
    super(message);
    this.name = "FailedRequest";
    this.status = status;
    this.code = code;
    this.problems = problems;
    this.retryAfterMs = retryAfterMs;
  }

  /** Whether the same request may succeed later. A reply that is not our server's decides nothing. */
  get retryable(): boolean {
    const { status, code } = this;
    return (
      status === null || status >= 500 || RETRYABLE_STATUSES.includes(status) || code === "unexpected_reply"
    );
  }
}

export const retryAfterMsOf = (error: unknown): number =>
  error instanceof FailedRequest ? error.retryAfterMs : 0;

/** For `catch`, where a request may fail because something will prompt it again. */
export function ignoreFailedRequest(error: unknown): undefined {
  if (!(error instanceof FailedRequest)) throw error;
}

/** Whether the server itself refused with one of these statuses, and not a proxy or a Wi-Fi sign-in page. */
export function isRefusal(error: unknown, ...statuses: number[]): error is FailedRequest {
  return (
    error instanceof FailedRequest && !error.retryable && statuses.some((status) => status === error.status)
  );
}
