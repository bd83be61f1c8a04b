import type { PayloadAction, UnknownAction } from "@reduxjs/toolkit";

import { createSlice, nanoid } from "@reduxjs/toolkit";

import type { Drawing } from "../../core/drawing";
import type { StringKey } from "../i18n/catalogue";
import type { StringParams } from "../i18n/translate";

export type Toast = {
  text: StringKey;
  params?: StringParams;
  /** Offers an Undo button, which dispatches this. A repeat joins in, and raises `count`. */
  undo?: UnknownAction;
  picture?: Drawing;
  /** The path that a tap on the toast opens. */
  opens?: string;
  /** For news that answers no tap: it replaces nothing, and waits for a stroke to end. */
  canWait?: boolean;
};

export type ShownToast = Omit<Toast, "undo"> & { id: string; undos: UnknownAction[] };
type ToastState = (ShownToast & { waiting: ShownToast[] }) | null;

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

function lineOf(state: ToastState): ShownToast[] {
  if (!state) return [];
  const { waiting, ...first } = state;
  return [first, ...waiting];
}

function stateOf([first, ...waiting]: ShownToast[]): ToastState {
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

/** Offers of Undo go first, then a failure, the newest answer to a tap, and the news that can wait. */
function join(line: ShownToast[], toast: ShownToast): ShownToast[] {
  if (toast.canWait) return [...line, toast];
  const offers = line.filter(offersUndo);
  const failures = line.filter(isFailure);
  const news = line.filter(({ canWait }) => canWait);
  if (offersUndo(toast)) return [...joinOffers(offers, toast), ...failures, ...news];
  return [...offers, ...(isFailure(toast) ? [] : failures), toast, ...news];
}

export const toastSlice = createSlice({
  name: "toast",
  initialState: null as ToastState,
  reducers: {
    toastShown: {
      prepare: ({ undo, ...toast }: Toast) => ({
        payload: { ...toast, id: nanoid(), undos: undo ? [undo] : [] },
      }),
      reducer: (state, { payload }: PayloadAction<ShownToast>) =>
        stateOf(join(lineOf(state), payload)),
    },
    toastHidden: (state, { payload: id }: PayloadAction<string>) =>
      stateOf(lineOf(state).filter((toast) => toast.id !== id)),
    /** Takes away the toasts that lead to where the user has been. */
    toastsOutdated: (state, { payload: path }: PayloadAction<string>) =>
      stateOf(lineOf(state).filter(({ opens }) => opens !== path)),
    /** At the end of a session: a toast may name a contact, or show their drawing. */
    privateToastsDropped: (state) =>
      stateOf(
        lineOf(state).filter(
          ({ params, picture, undos }) => !params && !picture && undos.length === 0,
        ),
      ),
  },
  selectors: { selectToast: (toast) => toast },
});

export const { toastShown, toastHidden, toastsOutdated, privateToastsDropped } = toastSlice.actions;
export const { selectToast } = toastSlice.selectors;
