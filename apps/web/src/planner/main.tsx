import "./configureZod";
import "virtual:page.css";
import "../fonts.css";
import "./parts/parts.css";
import "./pages.css";
import { MutationCache, QueryCache, QueryClient, QueryClientProvider } from "@tanstack/react-query";
import { localeClockHabit, setClockHabit } from "@ultra/presentation";
import { createRoot } from "react-dom/client";
import { SIGNED_OUT } from "./api";
import { App } from "./App";
import { endSession } from "./session";

setClockHabit(localeClockHabit());

function onError(error: Error): void {
  if (error.name === SIGNED_OUT) endSession();
}

const queryClient = new QueryClient({
  queryCache: new QueryCache({ onError }),
  mutationCache: new MutationCache({ onError }),
  // Without a network, a request fails and says so instead of waiting in silence.
  defaultOptions: { queries: { networkMode: "always", retry: false }, mutations: { networkMode: "always" } },
});

createRoot(document.getElementById("root")!).render(
  <QueryClientProvider client={queryClient}>
    <App />
  </QueryClientProvider>,
);
