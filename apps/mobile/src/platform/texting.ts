import { isAvailableAsync, sendSMSAsync } from "expo-sms";

/** Opens the phone's composer, where the runner picks who gets it. Neither system says whether it arrived. */
export async function composeText(body: string): Promise<void> {
  if (!(await isAvailableAsync())) throw new Error("This device can't send text messages.");
  await sendSMSAsync([], body);
}
