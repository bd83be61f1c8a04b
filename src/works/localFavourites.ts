import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";
import { z } from "zod";

import type { Thunk } from "../device/thunk";

import { storedFormat } from "../device/storedFormat";
import { toastShown } from "../device/toastSlice";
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

export function readLocalFavourites(): Thunk<unknown, Promise<void>> {
  return async (dispatch, _, { stores }) => {
    try {
      dispatch(replaced((await stores.of(null).read(KEY, format)) ?? []));
    } catch {
      dispatch(toastShown({ text: "errors.favouritesUnread" }));
    }
  };
}

/** Changes what is stored, which may be more than the start could read. */
export function toggleLocalFavourite(
  target: FavouriteTarget,
): Thunk<LocalFavouritesState, Promise<unknown>> {
  return (dispatch, getState, { lanes, stores }) =>
    lanes.run(KEY, () =>
      dispatch(
        tryWrite(async () => {
          const stored = await stores
            .of(null)
            .read(KEY, format)
            .catch(() => null);
          const others = (stored ?? selectLocalFavourites(getState())).filter(
            (favourite) => !matches(favourite, target),
          );
          const favourites = selectIsLocalFavourite(getState(), target)
            ? others
            : [{ ...target, createdAt: new Date().toISOString() }, ...others];
          await stores.of(null).write(KEY, format, favourites);
          dispatch(replaced(favourites));
        }),
      ),
    );
}
