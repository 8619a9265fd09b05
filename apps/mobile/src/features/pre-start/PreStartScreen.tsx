import { useState, type ReactElement } from "react";
import { Button, PageHeading, Screen, showNotice, useAttempt } from "../../design-system";
import type { ScreenProps } from "../../components/routes";
import { StartKitList } from "../../components/StartKitList";
import { Unopened } from "../../components/Unopened";
import { useAppDispatch, useServices } from "../../state/hooks";
import { usePlan } from "../../components/loaders";
import { takeKitTicksIntoRun } from "../../state/plans/kitTicks";
import type { PreparedPlan } from "../../storage/journal/recording";
import { beginRun } from "../../state/run/thunks";
import { CheckItem, CheckList } from "./CheckList";
import { NewerPlanCard } from "./NewerPlanCard";
import { WHILE_USING_WARNING } from "./readinessChecks";
import { isBeforeRaceDay, isUnderWay, startTiming, type StartAnswers } from "./startChoice";
import { StartCarry } from "./StartCarry";
import { StartQuestionCard } from "./StartQuestionCard";
import { TestReminderButton } from "./TestReminderButton";
import { useReadiness } from "./useReadiness";
import { WaitingLinkCard } from "./WaitingLinkCard";

/** Without a plan, a free-form run. */
function PreStart({ plan, race }: Partial<PreparedPlan>): ReactElement {
  const dispatch = useAppDispatch();
  const { notifications, location, clock, reportError } = useServices().platform;
  const { checks, canNotify, apply } = useReadiness(plan?.id);
  const [answers, setAnswers] = useState<StartAnswers>({});
  const [keepLink, setKeepLink] = useState<boolean>();

  const start = useAttempt("Couldn't start the run", async () => {
    // A runner who skips the checks still wants reminders.
    if ((await notifications.access()) === "undetermined") await notifications.requestAccess();
    const firstAsking = (await location.access()) === "undetermined";
    const request = plan && {
      planId: plan.id,
      keepLink: keepLink ?? isBeforeRaceDay(plan, clock.nowMs()),
      ...startTiming(plan, clock.nowMs(), answers),
    };
    await dispatch(beginRun(request));
    if (plan) dispatch(takeKitTicksIntoRun(plan.id)).catch(reportError);
    // The answer came too late for this screen to warn of it.
    if (firstAsking && (await location.access()) === "whileUsing")
      showNotice({
        tone: "warning",
        title: WHILE_USING_WARNING,
        message: "Location is allowed only while using the app.",
      });
  });

  const isTakingOver = !!plan && isUnderWay(plan, clock.nowMs(), answers);
  const blocking = checks?.find(({ level }) => level === "blocking");
  return (
    <Screen
      testID="pre-start-screen"
      footer={<Button large icon="play" label="Start" variant={blocking ? "quiet" : "primary"} {...start} />}
    >
      <PageHeading title={plan?.raceName ?? "Run without a plan"} />
      {blocking && <CheckItem check={blocking} apply={apply} />}
      {plan && <NewerPlanCard plan={plan} />}
      {plan && <StartQuestionCard plan={plan} answers={answers} onChange={setAnswers} />}
      {plan && <WaitingLinkCard plan={plan} keepLink={keepLink} onChange={setKeepLink} />}
      {checks && <CheckList checks={checks} apply={apply} />}
      {plan && canNotify && <TestReminderButton />}
      {plan?.startKit && <StartKitList listId={plan.id} copy={plan.startKit} />}
      {race && !isTakingOver && <StartCarry race={race} />}
    </Screen>
  );
}

function PlannedPreStart({ planId }: { planId: string }): ReactElement {
  const loaded = usePlan(planId);
  return loaded.status === "ready" ? (
    <PreStart {...loaded.value} />
  ) : (
    <Unopened subject="plan" loaded={loaded} />
  );
}

export function PreStartScreen({ route }: ScreenProps<"PreStart">): ReactElement {
  const { planId } = route.params;
  return planId ? <PlannedPreStart planId={planId} /> : <PreStart />;
}
