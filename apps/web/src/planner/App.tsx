import { type ReactElement, useEffect } from "react";
import { Link, Redirect, Route, Router, Switch } from "wouter";
import { useHashLocation } from "wouter/use-hash-location";
import { EditorPage } from "./editor/EditorPage";
import { Button } from "./parts/Button";
import { PlansPage } from "./PlansPage";
import { PrintPage } from "./print/PrintPage";
import { useAccount } from "./serverData";
import { SessionContext, setSession, useSession, useStoredSession } from "./session";
import { SignInPage } from "./SignInPage";
import { endOnServer } from "./signOuts";

function TopBar(): ReactElement {
  const { token, user } = useSession();
  const [, navigate] = useHashLocation();
  // The name and units may have been changed on a phone.
  const current = useAccount().data;
  useEffect(() => current && setSession({ token, user: current }), [token, current]);

  function signOut(): void {
    endOnServer(token);
    setSession(null);
    navigate("/");
  }

  return (
    <header className="top-bar">
      <Link href="/" className="brand">
        Race planner
      </Link>
      <span className="muted user-name">{user.displayName}</span>
      <Button onClick={signOut}>Sign out</Button>
    </header>
  );
}

export function App(): ReactElement {
  const session = useStoredSession();
  if (!session) return <SignInPage />;
  return (
    <SessionContext value={session}>
      <Router hook={useHashLocation}>
        <TopBar />
        <Switch>
          <Route path="/" component={PlansPage} />
          <Route path="/print/:id">{({ id }) => <PrintPage key={id} planId={id} />}</Route>
          <Route path="/plans/:id" component={EditorPage} />
          <Redirect to="/" replace />
        </Switch>
      </Router>
    </SessionContext>
  );
}
