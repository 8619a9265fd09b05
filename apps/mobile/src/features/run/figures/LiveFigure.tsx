import type { ComponentProps, ReactElement } from "react";
import { selectReadout } from "../../../state/run/selectors";
import { Figure } from "../../../components/Figure";
import { useView } from "../useView";
import { FIGURES } from "./describeFigures";

interface LiveFigureProps extends Pick<ComponentProps<typeof Figure>, "size" | "trailing"> {
  name: keyof typeof FIGURES;
}

/** One figure of the run, with a subscription of its own. */
export function LiveFigure({ name, ...layout }: LiveFigureProps): ReactElement | null {
  const figure = useView(selectReadout, (readout, viewpoint) => FIGURES[name](readout, viewpoint));
  return figure && <Figure {...figure} {...layout} testID={`run-${name}`} />;
}
