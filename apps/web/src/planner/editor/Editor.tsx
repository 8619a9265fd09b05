import { keepPreviousData, useMutation, useQuery } from "@tanstack/react-query";
import { type KeyboardEvent, type ReactElement, type SyntheticEvent, useEffect, useMemo } from "react";
import { FormProvider, useWatch } from "react-hook-form";
import { useLocation } from "wouter";
import type { PlanForm } from "../form/planForm";
import { toPlan } from "../form/toPlan";
import { Problem } from "../parts/Problem";
import { usePlans } from "../serverData";
import { useSession } from "../session";
import { inWorker } from "../worker/inWorker";
import { CheckpointsSection } from "./CheckpointsSection";
import { CourseSection } from "./CourseSection";
import "./editor.css";
import { courseQueryKey, EditorContext, useTyped } from "./editorContext";
import { fillIfUntimed } from "./fillTimes";
import { PastResultsSection } from "./PastResultsSection";
import { BackupSection, BagsSection } from "./RaceDaySections";
import { RaceSection } from "./RaceSection";
import { FuelingSection, TasksSection } from "./ReminderSections";
import { SaveBar } from "./SaveBar";
import { Surveyed } from "./Surveyed";
import { usePlanForm } from "./usePlanForm";

interface EditorProps {
  planId: string;
  initial: PlanForm;
  isDraft: boolean;
}

const UNUSED_TABLE = "This table is not in the plan yet. Use its checkpoints, or cancel it";

function Title({ planId, initial }: Omit<EditorProps, "isDraft">): ReactElement {
  const [raceName, updatedAt] = [useTyped("raceName"), useTyped("updatedAt")];
  const plans = usePlans();
  const saved = plans.data?.find(({ id }) => id === planId);
  // After a save from here, the list is older than the plan.
  const isDeleted =
    plans.isSuccess && plans.isFetchedAfterMount && !saved && !!updatedAt && updatedAt === initial.updatedAt;
  return (
    <>
      <h1>{raceName.trim() || "New plan"}</h1>
      {isDeleted && (
        <p className="panel warning" role="status">
          This plan was deleted somewhere else. Saving brings it back, with your changes.
        </p>
      )}
      {saved && saved.updatedAt > (updatedAt ?? "") && (
        <p className="panel warning" role="status">
          This plan was changed somewhere else after you opened it. Saving replaces that version.
        </p>
      )}
    </>
  );
}

// One element, so that a change of the editor's own state does not draw every row again.
const LISTS = (
  <>
    <CheckpointsSection />
    <PastResultsSection />
    <FuelingSection />
    <BagsSection />
    <TasksSection />
  </>
);

/** Saving is always asked for, since Enter is pressed to finish a field. */
function ignoreEnter(event: KeyboardEvent): void {
  if (event.key === "Enter" && event.target instanceof HTMLInputElement) event.preventDefault();
}

export function Editor({ planId, initial, isDraft }: EditorProps): ReactElement {
  const { token } = useSession();
  const [path, navigate] = useLocation();
  const { form, apply, draft, dropDraft, hasOnlyDoubts, acceptDoubts } = usePlanForm(
    planId,
    initial,
    isDraft,
  );
  const { control, getValues } = form;

  const source = useWatch({ control, name: "source" });
  const courseKey = useMemo(() => ({ token, planId, source }), [token, planId, source]);
  const view = useQuery({
    queryKey: courseQueryKey(courseKey),
    queryFn: () => inWorker((worker) => worker.viewCourse(courseKey)),
    placeholderData: keepPreviousData,
    staleTime: Infinity,
    gcTime: 0,
  });
  const course = view.data ?? null;
  const tools = useMemo(
    () => ({ courseKey, course, apply, read: () => getValues() }),
    [courseKey, course, apply, getValues],
  );

  useEffect(() => {
    if (draft !== "none" && path === "/plans/new") navigate(`/plans/${planId}`, { replace: true });
  }, [draft, path, navigate, planId]);

  const needsCourseKept = draft !== "none" && source === "saved" && view.isSuccess;
  useEffect(() => {
    if (needsCourseKept) inWorker((worker) => worker.keepCourseForDraft(courseKey)).catch(() => undefined);
  }, [needsCourseKept, courseKey]);

  const save = useMutation({
    async mutationFn() {
      const sent = structuredClone(getValues());
      const updatedAt = await inWorker((worker) => worker.savePlan(courseKey, toPlan(sent, course).plan!));
      const typedSince = JSON.stringify(getValues()) !== JSON.stringify(sent);
      apply({ updatedAt });
      if (getValues("source") === sent.source && sent.source !== "none") apply({ source: "saved" });
      if (!typedSince) dropDraft();
    },
  });

  async function submit(event: SyntheticEvent): Promise<void> {
    event.preventDefault();
    await fillIfUntimed(tools);
    const hasUnusedTable = getValues("tableText").trim() !== "";
    await form.handleSubmit(() => {
      if (hasUnusedTable) return;
      save.mutate();
    })();
    // Only on saving, since until then a table that was just pasted is no fault.
    if (hasUnusedTable) form.setError("tableText", { message: UNUSED_TABLE }, { shouldFocus: true });
  }

  function discard(): void {
    if (!confirm("Discard the changes that you have not saved?")) return;
    dropDraft();
    navigate("/", { replace: true });
  }

  function saveAnyway(event: SyntheticEvent): void {
    acceptDoubts();
    void submit(event);
  }

  return (
    <FormProvider {...form}>
      <EditorContext value={tools}>
        <Title planId={planId} initial={initial} />
        <form className="editor stack" noValidate onSubmit={submit} onKeyDown={ignoreEnter}>
          <Surveyed>
            <div className="side-by-side">
              <CourseSection>
                <Problem error={view.error} onRetry={view.refetch} />
              </CourseSection>
              <RaceSection />
            </div>
            {LISTS}
          </Surveyed>
          <BackupSection hasUnsavedChanges={draft !== "none"} />
          <SaveBar
            draft={draft}
            save={save}
            onDiscard={discard}
            onSaveAnyway={hasOnlyDoubts ? saveAnyway : undefined}
          />
        </form>
      </EditorContext>
    </FormProvider>
  );
}
