import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";
import { z } from "zod";

import type { Thunk } from "../device/thunk";

import { readStored, storedFormat } from "../device/storedFormat";
import { tryWrite } from "../device/tryWrite";

const favouriteSchema = z.object({
  kind: z.enum(["draft", "design"]),
  id: z.string(),
  createdAt: z.iso.datetime(),
});

/** A starred draft or design. It belongs to the device, not to an account. */
export type LocalFavourite = z.infer<typeof favouriteSchema>;
export type FavouriteTarget = Pick<LocalFavourite, "kind" | "id">;
export type LocalFavouritesState = { localFavourites: LocalFavourite[] };

const KEY = "favourites";
const format = storedFormat(1, z.array(favouriteSchema));

const matches = (a: FavouriteTarget, b: FavouriteTarget): boolean =>
  a.kind === b.kind && a.id === b.id;

export const localFavouritesSlice = createSlice({
  name: "localFavourites",
  initialState: [] as LocalFavourite[],
  reducers: { replaced: (_, { payload }: PayloadAction<LocalFavourite[]>) => payload },
  selectors: {
    /** Newest first. A deleted draft's star stays listed, so that Undo brings both back. */
    selectLocalFavourites: (favourites) => favourites,
    selectIsLocalFavourite: (favourites, target: FavouriteTarget) =>
      favourites.some((favourite) => matches(favourite, target)),
  },
});

export const { selectLocalFavourites, selectIsLocalFavourite } = localFavouritesSlice.selectors;
const { replaced } = localFavouritesSlice.actions;

export function loadLocalFavourites(): Thunk<unknown, Promise<void>> {
  return async (dispatch, _, { storage }) => {
    dispatch(replaced((await readStored(storage, KEY, format)) ?? []));
  };
}

export function toggleLocalFavourite(
  target: FavouriteTarget,
): Thunk<LocalFavouritesState, Promise<void>> {
  return async (dispatch, getState) => {
    const before = selectLocalFavourites(getState());
    const after = selectIsLocalFavourite(getState(), target)
      ? before.filter((favourite) => !matches(favourite, target))
      : [{ ...target, createdAt: new Date().toISOString() }, ...before];
    dispatch(replaced(after));
    const isStored = await dispatch(
      tryWrite((storage) => storage.setItem(KEY, format.encode(after))),
    );
    if (!isStored) dispatch(replaced(before));
  };
}
