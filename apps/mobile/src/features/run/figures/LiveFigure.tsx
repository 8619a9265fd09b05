import { RUN_FIGURES } from "@ultra/presentation";
import type { ComponentProps, ReactElement } from "react";
import { selectReadout } from "../../../state/run/selectors";
import { Figure } from "../../../components/Figure";
import { useView } from "../useView";

interface LiveFigureProps extends Pick<ComponentProps<typeof Figure>, "size" | "trailing"> {
  name: keyof typeof RUN_FIGURES;
}

/** One figure of the run, with a subscription of its own. */
export function LiveFigure({ name, ...layout }: LiveFigureProps): ReactElement | null {
  const figure = useView(selectReadout, (readout, viewpoint) => RUN_FIGURES[name](readout, viewpoint));
  return figure && <Figure {...figure} {...layout} testID={`run-${name}`} />;
}
