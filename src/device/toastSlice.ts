import type { PayloadAction, UnknownAction } from "@reduxjs/toolkit";

import { createSlice, nanoid } from "@reduxjs/toolkit";

import type { Drawing } from "../../core/drawing";
import type { StringKey } from "../i18n/catalogue";
import type { StringParams } from "../i18n/translate";
import type { ShownNotice } from "./notice";

export type Toast = {
  text: StringKey;
  params?: StringParams;
  /** Offers an Undo button, which dispatches this. A repeat joins in, and raises `count`. */
  undo?: UnknownAction;
  picture?: Drawing;
  /** The path that a tap on the toast opens. */
  opens?: string;
  /** The news that it tells of. News answers no tap, so it waits for other toasts and for a stroke. */
  news?: ShownNotice[];
};

export type ShownToast = Omit<Toast, "undo"> & { id: string; undos: UnknownAction[] };
type Line = (ShownToast & { waiting: ShownToast[] }) | null;
export type ToastState = { toast: Line };

/** Every text under "errors" is a failure too. */
const FAILURES: StringKey[] = [
  "common.storageFailed",
  "editor.tooManyColours",
  "outbox.full",
  "outbox.refused",
];

export function isFailure({ text }: Toast): boolean {
  return text.startsWith("errors.") || FAILURES.includes(text);
}

function lineOf(state: Line): ShownToast[] {
  if (!state) return [];
  const { waiting, ...first } = state;
  return [first, ...waiting];
}

function stateOf([first, ...waiting]: ShownToast[]): Line {
  return first ? { ...first, waiting } : null;
}

const offersUndo = ({ undos }: ShownToast): boolean => undos.length > 0;

/** A repeat takes the place of the earlier offer, and undoes both. */
function joinOffers(offers: ShownToast[], toast: ShownToast): ShownToast[] {
  const earlier = offers.find(({ text }) => text === toast.text);
  const undos = [...(earlier?.undos ?? []), ...toast.undos];
  const joined = { ...toast, undos, params: { ...toast.params, count: undos.length } };
  return earlier
    ? offers.map((offer) => (offer === earlier ? joined : offer))
    : [...offers, joined];
}

/** Offers of Undo go first, then a failure, the newest answer to a tap, and the news. */
function join(line: ShownToast[], toast: ShownToast): ShownToast[] {
  const offers = line.filter(offersUndo);
  const failures = line.filter(isFailure);
  const news = line.filter((other) => other.news);
  if (offersUndo(toast)) return [...joinOffers(offers, toast), ...failures, ...news];
  return [...offers, ...(isFailure(toast) ? [] : failures), toast, ...news];
}

const toShown = ({ undo, ...toast }: Toast): ShownToast => ({
  ...toast,
  id: nanoid(),
  undos: undo ? [undo] : [],
});

export const toastSlice = createSlice({
  name: "toast",
  initialState: null as Line,
  reducers: {
    toastShown: {
      prepare: (toast: Toast) => ({ payload: toShown(toast) }),
      reducer: (state, { payload }: PayloadAction<ShownToast>) =>
        stateOf(join(lineOf(state), payload)),
    },
    toastHidden: (state, { payload: id }: PayloadAction<string>) =>
      stateOf(lineOf(state).filter((toast) => toast.id !== id)),
    /** Replaces all the news. A toast whose text stays keeps its place, and does not appear anew. */
    newsToastsSet: {
      prepare: (toasts: Toast[]) => ({ payload: toasts.map(toShown) }),
      reducer(state, { payload: toasts }: PayloadAction<ShownToast[]>) {
        const kept = lineOf(state).flatMap((old) => {
          if (!old.news) return old;
          const next = toasts.find(({ text }) => text === old.text);
          return next ? { ...next, id: old.id } : [];
        });
        const added = toasts.filter(({ text }) => !kept.some((old) => old.text === text));
        return stateOf([...kept, ...added]);
      },
    },
    /** At the end of a session: a toast may name a contact, or show their drawing. */
    privateToastsDropped: (state) =>
      stateOf(
        lineOf(state).filter(
          ({ params, picture, undos }) => !params && !picture && undos.length === 0,
        ),
      ),
  },
  selectors: {
    selectToast: (toast) => toast,
    selectToastedNotices: (state) => lineOf(state).flatMap(({ news }) => news ?? []),
  },
});

export const { toastShown, toastHidden, newsToastsSet, privateToastsDropped } = toastSlice.actions;
export const { selectToast, selectToastedNotices } = toastSlice.selectors;
