import type { ReactNode } from "react";

import { Redirect } from "expo-router";
import { useSelector } from "react-redux";

import type { Then } from "./nextStep";

import { selectAccountStatus } from "../delivery/session/accountSlice";
import { stepFor } from "./nextStep";

/** Shows its children to a member. Anyone else signs in or chooses a name, and is led back here. */
export function MemberGate({ then, children }: { then: Then; children: ReactNode }): ReactNode {
  const status = useSelector(selectAccountStatus);
  return status === "member" ? children : <Redirect href={stepFor(status, then)} />;
}
