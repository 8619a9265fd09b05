import { createSlice, type PayloadAction } from "@reduxjs/toolkit";
import type { PlanSummary } from "@ultra/schema";
import { EMPTY_PLAN_INDEX, type PlanIndex } from "../../storage/planFiles";
import { accountClosed } from "../session/slice";
import type { RootState } from "../types";

export interface PlanProblem {
  planId: string;
  raceName: string;
  message: string;
}

export interface PlanImport {
  importing: boolean;
  /** Why the last import failed as a whole. */
  error: string | null;
  /** The plans that it had to leave out, or as they were. */
  problems: PlanProblem[];
}

interface PlansState extends PlanIndex {
  lastImport: PlanImport;
}

const initialState: PlansState = {
  ...EMPTY_PLAN_INDEX,
  lastImport: { importing: false, error: null, problems: [] },
};

const slice = createSlice({
  name: "plans",
  initialState,
  reducers: {
    plansChanged: (state, { payload }: PayloadAction<PlanIndex>) => ({ ...state, ...payload }),
    planFoundDamaged(state, { payload }: PayloadAction<string>) {
      state.staleIds.push(payload);
    },
    importStarted(state) {
      state.lastImport = { ...initialState.lastImport, importing: true };
    },
    importEnded(state, { payload }: PayloadAction<Partial<PlanImport>>) {
      state.lastImport = { ...initialState.lastImport, ...payload };
    },
  },
  extraReducers: (builder) => builder.addCase(accountClosed, () => initialState),
});

export const plansReducer = slice.reducer;
export const { plansChanged, planFoundDamaged, importStarted, importEnded } = slice.actions;

export const selectPlans = (state: RootState): PlanSummary[] => state.plans.summaries;
export const selectPlanImport = (state: RootState): PlanImport => state.plans.lastImport;
export const selectPlanSummary = (state: RootState, planId: string): PlanSummary | undefined =>
  state.plans.summaries.find(({ id }) => id === planId);
