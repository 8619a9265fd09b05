import { nameSchema } from "@ultra/schema";
import * as Apple from "expo-apple-authentication";
import { useEffect, useState, type ReactElement } from "react";
import type { AppleCredential } from "./Platform";

/** Apple gives a person's name the first time only, and that sign-in may never reach the server. */
const namesByAppleUser = new Map<string, string>();

function displayNameOf({ user, fullName }: Apple.AppleAuthenticationCredential): string | undefined {
  const parts = [fullName?.givenName, fullName?.familyName];
  const name = nameSchema.safeParse(parts.join(" ")).data ?? nameSchema.safeParse(parts[0]).data;
  if (name) namesByAppleUser.set(user, name);
  return namesByAppleUser.get(user);
}

/** Null when the user backs out. */
export async function authorizeWithApple(nonce: string): Promise<AppleCredential | null> {
  const requestedScopes = [Apple.AppleAuthenticationScope.FULL_NAME, Apple.AppleAuthenticationScope.EMAIL];
  try {
    const credential = await Apple.signInAsync({ nonce, requestedScopes });
    const { identityToken, authorizationCode } = credential;
    if (!identityToken || !authorizationCode) throw new Error("Apple sent no token");
    return { identityToken, authorizationCode, displayName: displayNameOf(credential) };
  } catch (error) {
    if ((error as { code?: string }).code === "ERR_REQUEST_CANCELED") return null;
    throw new Error("Apple couldn't sign you in. Try again, or use your e-mail address.", { cause: error });
  }
}

interface AppleSignInButtonProps {
  scheme: "light" | "dark";
  cornerRadius: number;
  height: number;
  onPress(): void;
}

/** Apple's own button, as its guidelines require. Nothing where Apple sign-in does not exist. */
export function AppleSignInButton({
  scheme,
  cornerRadius,
  height,
  onPress,
}: AppleSignInButtonProps): ReactElement | null {
  const [available, setAvailable] = useState(false);
  useEffect(() => void Apple.isAvailableAsync().then(setAvailable), []);
  if (!available) return null;
  return (
    <Apple.AppleAuthenticationButton
      testID="apple-sign-in"
      buttonType={Apple.AppleAuthenticationButtonType.CONTINUE}
      buttonStyle={Apple.AppleAuthenticationButtonStyle[scheme === "dark" ? "WHITE" : "BLACK"]}
      cornerRadius={cornerRadius}
      style={{ height }}
      onPress={onPress}
    />
  );
}
