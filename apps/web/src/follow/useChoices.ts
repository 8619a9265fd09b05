import { type Choices, readChoices } from "@ultra/follow-view";
import { useCallback, useState } from "react";
import { readForLink, readSharedAddress, storeForLink } from "./linkStorage";

function choicesIn(href: string): Choices {
  const { pathname, searchParams } = new URL(href);
  return pathname === location.pathname ? readChoices(Object.fromEntries(searchParams)) : {};
}

/** Crews reopen the link from a chat message, which carries no choices, so the last ones are kept for that link. */
function recall(): Choices {
  const kept = readForLink<Record<string, unknown>>("choices");
  return kept ? readChoices(kept) : choicesIn(readSharedAddress() ?? location.href);
}

export function useChoices(): [Choices, (choices: Choices) => void] {
  const [choices, setChoices] = useState(() => ({ ...recall(), ...choicesIn(location.href) }));
  const choose = useCallback((next: Choices) => {
    const address = new URL(location.href);
    address.search = String(new URLSearchParams({ ...next }));
    history.replaceState(null, "", address);
    storeForLink("choices", next);
    setChoices(next);
  }, []);
  return [choices, choose];
}
