import type { ReactElement } from "react";

import { useLocalSearchParams } from "expo-router";
import { useSelector } from "react-redux";

import { isBlank } from "../../core/drawing";
import { parseThen } from "../account/nextStep";
import { SignInScreen } from "../account/SignInScreen";
import { StrandedNotice } from "../account/StrandedNotice";
import { selectWork } from "../works/canvasSlice";

export default function SignInRoute(): ReactElement {
  const then = parseThen(useLocalSearchParams().then);
  const { drawing } = useSelector(selectWork);
  return (
    <SignInScreen
      then={then}
      drawing={then === "send" && !isBlank(drawing) ? drawing : null}
      notice={<StrandedNotice />}
    />
  );
}
