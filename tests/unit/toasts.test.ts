import fc from "fast-check";
import assert from "node:assert/strict";
import { test } from "node:test";

import type { Toast } from "../../src/device/toastSlice";

import {
  isFailure,
  newsToastsSet,
  privateToastsDropped,
  toastHidden,
  toastShown,
  toastSlice,
} from "../../src/device/toastSlice";

const { reducer } = toastSlice;
type State = ReturnType<typeof reducer>;

const notSent: Toast = { text: "outbox.refused", params: { username: "bob" } };
const sent: Toast = { text: "outbox.sent", params: { username: "cas" } };
const saved: Toast = { text: "drafts.saved" };
const news: Toast = { text: "contacts.connected", params: { username: "dex" }, news: [] };
const deleted = (type: string): Toast => ({ text: "drafts.deleted", undo: { type } });

const show = (...toasts: Toast[]): State =>
  toasts.reduce(
    (state: State, toast) =>
      reducer(state, toast.news ? newsToastsSet([toast]) : toastShown(toast)),
    null,
  );

function textsInTurn(state: State): string[] {
  return state ? [state.text, ...textsInTurn(reducer(state, toastHidden(state.id)))] : [];
}

test("good news waits behind a failure, and only the newest is told", () => {
  assert.deepEqual(textsInTurn(show(notSent, saved, sent)), [notSent.text, sent.text]);
});

test("whatever else is told, an offer of Undo stays in front, and else the newest failure", () => {
  const anyToast = fc.constantFrom(notSent, sent, saved, news, deleted("a"), {
    text: "errors.offline",
  } satisfies Toast);
  fc.assert(
    fc.property(fc.array(anyToast), (toasts) => {
      const first = [toasts.find(({ undo }) => undo), toasts.findLast(isFailure)];
      const expected = first.flatMap((toast) => toast?.text ?? []);
      assert.deepEqual(textsInTurn(show(...toasts)).slice(0, expected.length), expected);
    }),
    { seed: 1 },
  );
});

test("news replaces nothing, and is not lost to an answer", () => {
  assert.deepEqual(textsInTurn(show(deleted("a"), news)), ["drafts.deleted", news.text]);
  assert.deepEqual(textsInTurn(show(news, saved)), [saved.text, news.text]);
});

test("repeated deletions share one Undo", () => {
  const state = show(deleted("a"), notSent, deleted("b"));
  assert.deepEqual(state?.undos, [{ type: "a" }, { type: "b" }]);
  assert.equal(state?.params?.count, 2);
});

test("the end of a session drops the toasts that name someone", () => {
  const state = reducer(show(notSent, saved, news), privateToastsDropped());
  assert.deepEqual(textsInTurn(state), [saved.text]);
});
