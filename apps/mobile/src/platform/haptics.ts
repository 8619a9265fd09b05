import { impactAsync } from "expo-haptics";

/** A knock that can be felt through a glove. */
export function knock(): void {
  void impactAsync();
}
