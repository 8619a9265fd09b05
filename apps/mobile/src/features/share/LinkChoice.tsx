import { useState, type ReactElement } from "react";
import { LinkCard } from "../../components/LinkCard";
import { Button, Segmented, Text, useAttempt } from "../../design-system";
import { openLink } from "../../platform/links";
import type { LinkUrls } from "../../storage/journal/uploads";

const AUDIENCES = [
  { value: false, label: "Family and friends" },
  { value: true, label: "Crew" },
];

export function LinkChoice({ url, crewUrl }: LinkUrls): ReactElement {
  const [wantsCrew, setWantsCrew] = useState(false);
  const isCrew = wantsCrew && crewUrl !== undefined;
  const shownUrl = isCrew ? crewUrl : url;
  const preview = useAttempt("Couldn't open the page", () => openLink(shownUrl));
  return (
    <>
      {crewUrl && <Segmented label="Link for" options={AUDIENCES} value={isCrew} onChange={setWantsCrew} />}
      <LinkCard url={shownUrl} invitation={isCrew ? "Crew link for my run:" : "Follow my run live:"} />
      {isCrew && (
        <Text color="muted">
          This one adds your crew notes, bib and emergency number, and lets them mark you as seen at a
          station. Give it only to your crew. It ends with the other.
        </Text>
      )}
      <Button
        variant="plain"
        icon="open-outline"
        label={isCrew ? "See what your crew sees" : "See what followers see"}
        {...preview}
      />
    </>
  );
}
