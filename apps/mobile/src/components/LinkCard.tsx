import type { ReactElement } from "react";
import { StyleSheet } from "react-native";
import { Button, Card, Halves, showNotice, Text, useAttempt } from "../design-system";
import { copyText } from "../platform/links";
import { HAS_SHARE_SHEET, shareLink } from "../platform/sharing";
import { QrCode } from "./QrCode";

/** `invitation` goes before the link in the system's share sheet. */
export function LinkCard({ url, invitation }: { url: string; invitation: string }): ReactElement {
  const copy = useAttempt("Couldn't copy the link", async () => {
    if (!(await copyText(url))) throw new Error("Select it and copy it by hand.");
    showNotice({ tone: "good", title: "Link copied" });
  });
  const send = useAttempt("Couldn't share the link", () => shareLink(invitation, url));
  return (
    <Card>
      <QrCode text={url} label="QR code of the link" />
      <Text selectable testID="share-url" variant="caption" style={styles.link}>
        {url}
      </Text>
      <Halves>
        <Button
          large
          variant={HAS_SHARE_SHEET ? "quiet" : "primary"}
          icon="copy-outline"
          label="Copy link"
          {...copy}
        />
        {HAS_SHARE_SHEET && <Button large icon="share-outline" label="Send link" {...send} />}
      </Halves>
    </Card>
  );
}

const styles = StyleSheet.create({ link: { alignSelf: "center", maxWidth: 260, textAlign: "center" } });
