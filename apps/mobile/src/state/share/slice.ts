import { createSlice, type PayloadAction } from "@reduxjs/toolkit";
import type { AccountShare } from "@ultra/schema";
import { accountClosed } from "../session/slice";
import type { RootState } from "../types";

/** The account's live links as the server last listed them. Null until the stored list has been read. */
type ListedLinks = AccountShare[] | null;

const slice = createSlice({
  name: "links",
  initialState: null as ListedLinks,
  reducers: { linksListed: (_links, { payload }: PayloadAction<AccountShare[]>) => payload },
  extraReducers: (builder) => builder.addCase(accountClosed, () => null),
});

export const linksReducer = slice.reducer;
export const { linksListed } = slice.actions;

export const selectListedLinks = (state: RootState): ListedLinks => state.links;
