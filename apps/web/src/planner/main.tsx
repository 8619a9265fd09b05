import "./configureZod";
import "virtual:page.css";
import "../fonts.css";
import "./parts/parts.css";
import "./pages.css";
import { MutationCache, QueryCache, QueryClient, QueryClientProvider } from "@tanstack/react-query";
import { localeClockHabit, setClockHabit } from "@ultra/presentation";
import { createRoot } from "react-dom/client";
import { isAccountDeleted, isSignedOut } from "./api";
import { App } from "./App";
import { dropUnusedCourses, eraseDrafts } from "./drafts";
import { endSession } from "./session";
import { sendOwedSignOuts } from "./signOuts";

setClockHabit(localeClockHabit());

dropUnusedCourses();
sendOwedSignOuts();
addEventListener("online", sendOwedSignOuts);

function onError(error: Error): void {
  const ended = isSignedOut(error) ? endSession() : null;
  if (ended && isAccountDeleted(error)) eraseDrafts(ended.user.id);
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
