import { useState, type ReactElement } from "react";
import { Button, Card, Column, Section, Text, useAttempt } from "../../design-system";
import { useAppDispatch } from "../../state/hooks";
import type { LiveLink } from "../../state/share/raceLink";
import { carryLinkTo, stopLink } from "../../state/share/thunks";
import { LinkChoice } from "./LinkChoice";
import { describeLiveLink } from "./linkStatus";
import { StopButton } from "./StopButton";

interface Carrying {
  /** A run under way that has no link. */
  carryToRunId?: string;
}

function OtherLink({ link, carryToRunId }: { link: LiveLink } & Carrying): ReactElement {
  const dispatch = useAppDispatch();
  const [isShown, setShown] = useState(false);
  const carry = useAttempt(
    "Couldn't use that link",
    () => carryToRunId && dispatch(carryLinkTo(carryToRunId, link)),
  );
  return (
    <Card testID="other-link">
      <Column>
        <Text variant="heading">{link.raceName ?? "Run without a plan"}</Text>
        <Text color={link.isStopping ? "warning" : "muted"}>{describeLiveLink(link)}</Text>
      </Column>
      {!link.isStopping && (
        <>
          {carryToRunId && <Button large label="Use it for this run" {...carry} />}
          {isShown ? (
            <LinkChoice {...link} />
          ) : (
            <Button large variant="quiet" label="Show the link" onPress={() => setShown(true)} />
          )}
          <StopButton label="Stop this link" stop={stopLink(link)} />
        </>
      )}
    </Card>
  );
}

export function OtherLinks({
  title,
  links,
  carryToRunId,
}: { title: string; links: LiveLink[] } & Carrying): ReactElement | null {
  if (links.length === 0) return null;
  return (
    <Section title={title}>
      {links.map((link) => (
        <OtherLink key={link.token} link={link} carryToRunId={carryToRunId} />
      ))}
    </Section>
  );
}
