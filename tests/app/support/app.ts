import { randomUUID } from "node:crypto";
import { setTimeout as sleep } from "node:timers/promises";

import type { Box, InboxItem } from "../../../core/api/drawings";
import type { WidgetSnapshot } from "../../../core/api/widget";
import type { Drawing } from "../../../core/drawing";
import type { SocketGateway } from "../../../src/delivery/socketGateway";
import type { AppStore } from "../../../src/store/createStore";
import type { Work } from "../../../src/works/work";
import type { Phone } from "./device";

import { widgetFileSchema } from "../../../core/widgetFile";
import { selectBox } from "../../../src/delivery/inbox/inboxSlice";
import { withdrawSend } from "../../../src/delivery/outbox/outboxActions";
import { createSocketGateway } from "../../../src/delivery/socketGateway";
import { createStore } from "../../../src/store/createStore";
import { restoreApp } from "../../../src/store/restoreApp";
import { startLiveSync } from "../../../src/store/startLiveSync";
import { startWorks } from "../../../src/store/startWorks";
import { saveCanvasAsDraft } from "../../../src/works/draftActions";
import { selectDrafts } from "../../../src/works/draftsSlice";
import { returnToDrafts } from "../../../src/works/sentWorks";
import { openInEditor } from "../../../src/works/workActions";
import { sampleDrawing } from "../../support/people";
import { memoryDevice } from "./device";

export type App = AppStore & {
  phone: Phone;
  gateway: SocketGateway;
  /** As when the app comes to the front. */
  wake: () => void;
  /** Ends it in mid-step. What it had stored stays on the phone. */
  kill: () => void;
  killed: AbortSignal;
};

/** Longer than any test, for those that decide themselves when the app tries again. */
export const NEVER_MS = 3_600_000;

/** The real app without its screens. */
export async function launch(phone: Phone, url: string, retryMs: number = NEVER_MS): Promise<App> {
  const life = new AbortController();
  const store = createStore(memoryDevice(phone, url, life.signal));
  await restoreApp(store);
  await startWorks(store);
  const gateway = createSocketGateway(url);
  let wake = (): void => undefined;
  const stop = startLiveSync(store, {
    gateway,
    retryMs,
    onWakeUp(listener) {
      wake = listener;
      return () => undefined;
    },
  });
  life.signal.addEventListener("abort", stop);
  return { ...store, phone, gateway, wake, kill: () => life.abort(), killed: life.signal };
}

/** Repeats a check, with its assertions, until it passes. */
export async function eventually(check: () => unknown, patienceMs: number = 30_000): Promise<void> {
  for (const deadline = performance.now() + patienceMs; ; await sleep(10)) {
    try {
      if ((await check()) === false) throw new Error(`Never came true: ${check}`);
      return;
    } catch (error) {
      if (performance.now() > deadline) throw error;
    }
  }
}

export function workOf(drawing: Drawing | number): Work {
  return {
    id: randomUUID(),
    drawing: typeof drawing === "number" ? sampleDrawing(9, drawing) : drawing,
    origin: "blank",
    sourceDesignId: null,
    addressee: null,
  };
}

/** The number that `sampleDrawing` hid in a drawing's colours. */
export function variantOf({ palette }: Pick<Drawing, "palette">): number {
  return Math.min(...palette.map((colour) => parseInt(colour.slice(1), 16)));
}

/** The variants that Drafts shows, lowest first. */
export function draftsOf(app: App): number[] {
  return selectDrafts(app.getState())
    .map(({ drawing }) => variantOf(drawing))
    .sort((a, b) => a - b);
}

export async function saveDraft({ dispatch }: App, work: Work): Promise<void> {
  await dispatch(openInEditor(work));
  await dispatch(saveCanvasAsDraft());
}

/** Cancel or Discard. */
export function withdraw({ dispatch }: AppStore, clientId: string): Promise<unknown> {
  return dispatch(withdrawSend(clientId, (work) => dispatch(returnToDrafts(work))));
}

export function itemsIn(app: App, box: Box): InboxItem[] {
  return selectBox(app.getState(), box).items;
}

export function snapshotOn({ widgetFile }: Phone): WidgetSnapshot | null {
  return widgetFile ? widgetFileSchema.parse(JSON.parse(widgetFile)).snapshot : null;
}
