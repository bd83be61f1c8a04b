import type { ReactElement } from "react";

import { Redirect, useFocusEffect } from "expo-router";

import type { AccountStatus } from "../delivery/session/accountSlice";
import type { Then } from "./nextStep";

import { goBack } from "../components/Screen";
import { destinationOf, stepFor } from "./nextStep";

function Back(): null {
  useFocusEffect(goBack);
  return null;
}

/** Leaves a sign-in step that is done: for the next one, for `then`, or for where it was opened. */
export function Onward({ status, then }: { status: AccountStatus; then?: Then }): ReactElement {
  if (status !== "member") return <Redirect href={stepFor(status, then)} />;
  return then ? <Redirect href={destinationOf(then)} /> : <Back />;
}
