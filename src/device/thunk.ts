import type { ThunkAction, ThunkDispatch, UnknownAction } from "@reduxjs/toolkit";

import { useDispatch } from "react-redux";

import type { Services } from "./services";

/** `State` names just the slices that the thunk reads, so that no feature needs the store. */
export type Thunk<State, Result = void> = ThunkAction<Result, State, Services, UnknownAction>;

// oxlint-disable-next-line typescript/no-explicit-any -- the store has every slice
export type AppDispatch = ThunkDispatch<any, Services, UnknownAction>;

export const useAppDispatch: () => AppDispatch = useDispatch;
