export async function composeText(body: string): Promise<void> {
  // With both "?" and "&", iOS and Android each find the body.
  window.open(`sms:?&body=${encodeURIComponent(body)}`, "_self");
}
