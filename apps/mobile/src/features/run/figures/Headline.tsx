import { describeHeadline, type HeadlineView, unbroken } from "@ultra/presentation";
import type { ReactElement } from "react";
import { useWindowDimensions } from "react-native";
import { Column, Text, Touchable } from "../../../design-system";
import { useAppNavigation } from "../../../components/routes";
import { selectReadout } from "../../../state/run/selectors";
import { Figure } from "../../../components/Figure";
import { PlaceAndTime } from "../PlaceAndTime";
import { useView } from "../useView";

/** The parts change at different times, so each has a subscription of its own. */
function useHeadline<Part>(pick: (headline: HeadlineView) => Part): Part | null {
  return useView(selectReadout, (readout, viewpoint) => {
    const headline = describeHeadline(readout, viewpoint);
    return headline && pick(headline);
  });
}

function Countdown(): ReactElement | null {
  const countdown = useHeadline((headline) => headline.countdown);
  return countdown ? (
    <Text testID="run-countdown" variant="figure" maxFontSizeMultiplier={1.5}>
      {unbroken(countdown)}
    </Text>
  ) : null;
}

function Note(): ReactElement | null {
  const note = useHeadline((headline) => headline.note);
  return note ? (
    <Text variant="figureSm" color="muted" maxFontSizeMultiplier={1.5}>
      {unbroken(note)}
    </Text>
  ) : null;
}

// On a narrower screen, a large window would not fit beside the name.
const FITS_LARGE_WINDOW = 375;

function Time(): ReactElement | null {
  const { figure, window } = useHeadline(({ figure, window }) => ({ figure, window })) ?? {};
  const size = useWindowDimensions().width < FITS_LARGE_WINDOW ? "figure" : "figureLg";
  if (!figure) return null;
  if (!window) return <Figure {...figure} size="figureXl" trailing />;
  return (
    <Column>
      <Figure {...figure} size={size} trailing />
      <Figure {...window} size={size} trailing testID="run-window" />
    </Column>
  );
}

export function Headline({ planId }: { planId: string }): ReactElement | null {
  const navigation = useAppNavigation();
  const place = useHeadline(({ label, title, checkpointId }) => ({ label, title, checkpointId }));
  if (!place) return null;
  const { checkpointId, ...words } = place;
  const content = (
    <PlaceAndTime {...words} variant="title" titleTestID="run-title" figure={<Time />}>
      <Countdown />
      <Note />
    </PlaceAndTime>
  );
  if (!checkpointId) return content;
  return (
    <Touchable
      accessibilityHint="Opens the checkpoint"
      onPress={() => navigation.navigate("Checkpoint", { planId, checkpointId })}
    >
      {content}
    </Touchable>
  );
}
