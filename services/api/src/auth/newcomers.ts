import { INVITATION_NEEDED } from "@ultra/schema";
import { Refusal } from "../http/errors";
import type { ServerSettings } from "../settings";
import { digest } from "../tokens";

// A code is read out at a briefing and typed on a phone, so its letter case and spaces do not count.
const fingerprint = (code: string): string => digest(code.replace(/\s/g, "").toLowerCase());

/** Refuses a new account unless the operator lets it in. */
export function admitNewcomer({ signUp, invitationCode }: ServerSettings, givenCode = ""): void {
  if (signUp === "closed")
    throw new Refusal(403, "sign_up_closed", "This server takes no new accounts. Ask whoever runs it.");
  if (!invitationCode || fingerprint(givenCode) === fingerprint(invitationCode)) return;
  const message = givenCode.trim()
    ? "That is not this server's invitation code"
    : "This server needs an invitation code. Ask whoever runs it.";
  throw new Refusal(403, INVITATION_NEEDED, message, { problems: [{ field: "invitationCode", message }] });
}
