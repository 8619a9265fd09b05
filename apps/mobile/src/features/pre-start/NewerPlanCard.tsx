import type { Plan } from "@ultra/schema";
import { useEffect, useState, type ReactElement } from "react";
import { Button, Panel } from "../../design-system";
import { selectOnline } from "../../state/app/slice";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import { fetchPlanVersion } from "../../state/plans/newerPlan";
import { selectPlanImport } from "../../state/plans/slice";
import { importPlans } from "../../state/plans/thunks";

export function NewerPlanCard({ plan }: { plan: Plan }): ReactElement | null {
  const dispatch = useAppDispatch();
  const isOnline = useAppSelector(selectOnline);
  const { importing, error, problems } = useAppSelector(selectPlanImport);
  const [accountVersion, setAccountVersion] = useState<string>();
  useEffect(() => {
    if (isOnline)
      void dispatch(fetchPlanVersion(plan.id)).then((version) => version && setAccountVersion(version));
  }, [dispatch, isOnline, plan.id]);

  if (!accountVersion || Date.parse(accountVersion) <= Date.parse(plan.updatedAt)) return null;
  const failure = error ?? problems.find(({ planId }) => planId === plan.id)?.message;
  return (
    <Panel
      testID="newer-plan"
      tone="warning"
      title="Your account has a newer version of this plan"
      message={failure ?? "Unless you import it, you and your crew both go by the one on this phone."}
    >
      <Button large label="Import it" busy={importing} onPress={() => dispatch(importPlans())} />
    </Panel>
  );
}
