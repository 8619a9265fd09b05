import { formatTimer, UNIT_SYSTEMS } from "@ultra/presentation";
import type { ReactElement } from "react";
import { Divider, Row } from "../../../design-system";
import { selectSplits } from "../../../state/run/selectors";
import { FigureRow } from "../../../components/Figure";
import { useView } from "../useView";
import { LiveFigure } from "./LiveFigure";

const SPLITS_SHOWN = 3;

/** Dashes hold the places of splits still to be run, so the sheet keeps its height. */
function LatestSplits(): ReactElement | null {
  const figures = useView(selectSplits, (splits, { units }) =>
    Array.from({ length: SPLITS_SHOWN }, (_, place) => {
      const index = Math.max(0, splits.length - SPLITS_SHOWN) + place;
      const split = splits[index];
      return {
        label: `${UNIT_SYSTEMS[units].distance} ${index + 1}`,
        value: formatTimer(split?.durationS),
        testID: split && "run-split",
      };
    }),
  );
  return figures && <FigureRow figures={figures} />;
}

export function FreeFormFigures({ brief }: { brief: boolean }): ReactElement {
  const headline = (
    <Row wrap spread>
      <LiveFigure name="distance" size="figureXl" />
      <LiveFigure name="elapsed" size="figureXl" trailing />
    </Row>
  );
  if (brief) return headline;
  return (
    <>
      {headline}
      <Row wrap spread>
        <LiveFigure name="pace" size="figureLg" />
        <LiveFigure name="gain" size="figureLg" />
        <LiveFigure name="loss" size="figureLg" trailing />
      </Row>
      <Divider />
      <LatestSplits />
    </>
  );
}
