// A sign-out that could not reach the server is stored, or its token would stay valid.
import { isSignedOut, send } from "./api";
import { readStored, writeStored } from "./stored";

const readOwedTokens = (): string[] => readStored<string[]>("signOuts") ?? [];

async function sendSignOut(token: string): Promise<void> {
  const hasEnded = await send(token, "POST", "/auth/sign-out").then(() => true, isSignedOut);
  if (!hasEnded) return;
  const owed = readOwedTokens().filter((other) => other !== token);
  writeStored("signOuts", owed.length > 0 ? owed : null);
}

export function endOnServer(token: string): void {
  writeStored("signOuts", [...readOwedTokens(), token]);
  void sendSignOut(token);
}

export function sendOwedSignOuts(): void {
  for (const token of readOwedTokens()) void sendSignOut(token);
}
