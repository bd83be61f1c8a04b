import { useEffect, useRef, useState } from "react";

import type { StringKey } from "../../i18n/catalogue";
import type { Then } from "../nextStep";

import { useAppDispatch } from "../../device/thunk";
import { useLocale } from "../../i18n/useTranslate";
import { finishFromLink, prepareSignIn } from "./attempt";
import { onAnswer } from "./linkedAnswer";

type SignIn = { start: () => Promise<void>; isBusy: boolean; problem: StringKey | null };

export function useSignIn(then?: Then): SignIn {
  const dispatch = useAppDispatch();
  const locale = useLocale();
  const prepared = useRef<ReturnType<typeof prepareSignIn>>(null);
  const [isBusy, setBusy] = useState(false);
  const [problem, setProblem] = useState<StringKey | null>(null);

  useEffect(() => {
    prepared.current = prepareSignIn(dispatch, locale);
  }, [dispatch, locale]);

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
    const preparing = prepared.current;
    // A second tap finds it taken.
    if (!preparing) return;
    prepared.current = null;
    setBusy(true);
    setProblem(null);
    const first = await preparing;
    const attempt = typeof first === "string" ? await prepareSignIn(dispatch, locale) : first;
    const outcome = typeof attempt === "string" ? attempt : await attempt(then);
    prepared.current = prepareSignIn(dispatch, locale);
    setProblem(outcome);
    setBusy(false);
  }

  return { start, isBusy, problem };
}
