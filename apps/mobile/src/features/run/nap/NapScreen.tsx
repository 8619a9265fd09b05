import { useEffect, useRef, useState, type ReactElement } from "react";
import { useAppNavigation } from "../../../components/routes";
import { useAppSelector } from "../../../state/hooks";
import { selectActiveRun } from "../../../state/run/selectors";
import { DeadEnd } from "../DeadEnd";
import { RaceScope } from "../RaceScope";
import { NapChoice } from "./NapChoice";
import { selectMayNap } from "./NapRow";
import { Sleeping } from "./Sleeping";

export function NapScreen(): ReactElement {
  const navigation = useAppNavigation();
  const race = useAppSelector((state) => (selectMayNap(state) ? selectActiveRun(state)?.race : undefined));
  const isAsleep = useAppSelector((state) => !!selectActiveRun(state)?.state.nap);
  const [isChanging, setChanging] = useState(false);
  const wasAsleep = useRef(isAsleep);
  // However the nap ended, in a pocket too, what the runner wants next is the race.
  useEffect(() => {
    if (wasAsleep.current && !isAsleep && navigation.isFocused()) navigation.goBack();
    wasAsleep.current = isAsleep;
  }, [isAsleep, navigation]);
  if (!race) {
    return (
      <DeadEnd
        icon="moon-outline"
        title="No run under way"
        message="A nap can be set between the start and the finish."
      />
    );
  }
  return (
    <RaceScope race={race}>
      {isAsleep && !isChanging ? (
        <Sleeping onChange={() => setChanging(true)} />
      ) : (
        <NapChoice onChosen={() => setChanging(false)} />
      )}
    </RaceScope>
  );
}
