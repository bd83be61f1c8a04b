import type { PayloadAction } from "@reduxjs/toolkit";

import { createSlice } from "@reduxjs/toolkit";
import { z } from "zod";

import type { NotificationPermission } from "./notice";
import type { Thunk } from "./thunk";

import { storedFormat } from "./storedFormat";

export type PermissionState = { notificationPermission: NotificationPermission };

const ASKED_KEY = "permission-asked";
const askedFormat = storedFormat(1, z.literal(true));

export const permissionSlice = createSlice({
  name: "notificationPermission",
  initialState: "askable" as NotificationPermission,
  reducers: { permissionSeen: (_, { payload }: PayloadAction<NotificationPermission>) => payload },
  selectors: { selectNotificationPermission: (permission) => permission },
});

export const { selectNotificationPermission } = permissionSlice.selectors;
const { permissionSeen } = permissionSlice.actions;

/** It can change in the system's settings at any time. */
export function readNotificationPermission(): Thunk<unknown, Promise<void>> {
  return async (dispatch, _, { notifier }) => {
    dispatch(permissionSeen(await notifier.readPermission()));
  };
}

/** Shows the system's prompt, where it still will. Resolves to whether notifications may show. */
export function askNotificationPermission(): Thunk<unknown, Promise<boolean>> {
  return async (dispatch, _, { notifier, stores }) => {
    const permission = await notifier.askPermission();
    dispatch(permissionSeen(permission));
    await stores
      .of(null)
      .write(ASKED_KEY, askedFormat, true)
      .catch(() => undefined);
    return permission === "granted";
  };
}

/** The one time that the app asks of its own accord. */
export function offerNotifications(): Thunk<PermissionState, Promise<void>> {
  return (dispatch, getState, { lanes, notifier, stores }) =>
    lanes.runLatest(ASKED_KEY, async () => {
      if (selectNotificationPermission(getState()) !== "askable" || !notifier.canAskNow()) return;
      const hasAsked = await stores
        .of(null)
        .read(ASKED_KEY, askedFormat)
        .catch(() => true);
      if (!hasAsked) await dispatch(askNotificationPermission());
    });
}
