import { useEffect, useState } from "react";

const DOUBLE_TAP_MS = 500;

/** For a button that appears where another was just tapped, and must sit out a cold hand's second tap. */
export function useJustAppeared(): boolean {
  const [fresh, setFresh] = useState(true);
  useEffect(() => {
    const timer = setTimeout(() => setFresh(false), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, []);
  return fresh;
}
