import { useEffect, useRef, useState } from "react";

import type { StringKey } from "../../i18n/catalogue";
import type { Then } from "../nextStep";
import type { Attempt } from "./attempt";

import { useAppDispatch } from "../../device/thunk";
import { useLocale } from "../../i18n/useTranslate";
import { finishFromLink, prepareSignIn } from "./attempt";
import { onAnswer } from "./linkedAnswer";

type SignIn = { start: () => Promise<void>; isBusy: boolean; problem: StringKey | null };

export function useSignIn(then?: Then): SignIn {
  const dispatch = useAppDispatch();
  const locale = useLocale();
  const prepared = useRef<Attempt | null>(null);
  const isStarted = useRef(false);
  const [isBusy, setBusy] = useState(false);
  const [problem, setProblem] = useState<StringKey | null>(null);

  useEffect(() => {
    if (isBusy) return;
    void prepareSignIn(dispatch, locale).then((attempt) => {
      if (typeof attempt !== "string") prepared.current = attempt;
    });
  }, [dispatch, isBusy, locale]);

  useEffect(
    () =>
      onAnswer(async (link) => {
        setBusy(true);
        setProblem(null);
        setProblem(await finishFromLink(dispatch, link));
        setBusy(false);
      }),
    [dispatch],
  );

  async function start(): Promise<void> {
    if (isStarted.current) return;
    isStarted.current = true;
    setBusy(true);
    setProblem(null);
    // Not the preparation that is still under way: it may hang, and its time is partly spent.
    const attempt = prepared.current ?? (await prepareSignIn(dispatch, locale));
    prepared.current = null;
    setProblem(typeof attempt === "string" ? attempt : await attempt(then));
    setBusy(false);
    isStarted.current = false;
  }

  return { start, isBusy, problem };
}
