import { keepPreviousData, useMutation, useQuery } from "@tanstack/react-query";
import { type ReactElement, type SyntheticEvent, useMemo } from "react";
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
import { RaceSection } from "./RaceSection";
import { FuelingSection, TasksSection } from "./ReminderSections";
import { SaveBar } from "./SaveBar";
import { usePlanForm } from "./usePlanForm";

interface EditorProps {
  planId: string;
  initial: PlanForm;
  isDraft: boolean;
}

const UNUSED_TABLE = "This table is not in the plan yet. Use its checkpoints, or cancel it";

function Title({ planId }: { planId: string }): ReactElement {
  const [raceName, updatedAt] = [useTyped("raceName"), useTyped("updatedAt")];
  const saved = usePlans().data?.find(({ id }) => id === planId);
  return (
    <>
      <h1>{raceName.trim() || "New plan"}</h1>
      {saved && updatedAt && saved.updatedAt > updatedAt && (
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
    <TasksSection />
  </>
);

export function Editor({ planId, initial, isDraft }: EditorProps): ReactElement {
  const { token } = useSession();
  const [, navigate] = useLocation();
  const { form, apply, draft, dropDraft } = usePlanForm(planId, initial, isDraft);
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

  const save = useMutation({
    async mutationFn() {
      const sent = structuredClone(getValues());
      const updatedAt = await inWorker((worker) => worker.savePlan(courseKey, toPlan(sent, course).plan!));
      const typedSince = JSON.stringify(getValues()) !== JSON.stringify(sent);
      apply({ updatedAt });
      if (getValues("source") === sent.source) {
        if (sent.source !== "none") apply({ source: "saved" });
        void inWorker((worker) => worker.forgetUpload(planId));
      }
      if (!typedSince) dropDraft();
    },
  });

  async function submit(event: SyntheticEvent): Promise<void> {
    event.preventDefault();
    await fillIfUntimed(tools);
    const hasUnusedTable = getValues("tableText").trim() !== "";
    await form.handleSubmit(() => {
      if (hasUnusedTable) return;
      save.mutate(undefined, { onSuccess: () => navigate(`/plans/${planId}`, { replace: true }) });
    })();
    // Only on saving, since until then a table that was just pasted is no fault.
    if (hasUnusedTable) form.setError("tableText", { message: UNUSED_TABLE }, { shouldFocus: true });
  }

  function discard(): void {
    if (!confirm("Discard the changes that you have not saved?")) return;
    dropDraft();
    void inWorker((worker) => worker.forgetUpload(planId));
    navigate("/");
  }

  return (
    <FormProvider {...form}>
      <EditorContext value={tools}>
        <Title planId={planId} />
        <form className="editor stack" noValidate onSubmit={submit}>
          <div className="side-by-side">
            <CourseSection>
              <Problem error={view.error} onRetry={view.refetch} />
            </CourseSection>
            <RaceSection />
          </div>
          {LISTS}
          <SaveBar draft={draft} save={save} onDiscard={discard} />
        </form>
      </EditorContext>
    </FormProvider>
  );
}
