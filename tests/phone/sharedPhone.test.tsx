import { beforeEach, expect, test } from "@jest/globals";
import { act, fireEventAsync, screen, waitFor } from "@testing-library/react-native";

import type { Person } from "../support/people";

import { queueSend } from "../../src/delivery/outbox/outboxActions";
import { signOut } from "../../src/delivery/session/accountActions";
import { openApp, signInAs, store } from "./support/app";
import { press, startDrawing } from "./support/editor";

const { people, stack } = outside;
let me: Person;

beforeEach(async () => {
  me = await people.createMember(stack);
  await signInAs(me);
});

test("words that were typed and not placed go with the session", async () => {
  await openApp();
  await startDrawing(25);
  await press("Words");
  await fireEventAsync.changeText(screen.getByLabelText("Your words"), "miss you");
  await act(() => store.dispatch(signOut()));
  expect(screen.getByLabelText("Your words").props.value).toBe("");
});

test("the question about a refused send, which names its recipient, goes with the session", async () => {
  const stranger = await people.createMember(stack);
  const drawing = { size: 9 as const, palette: ["#E5383B"], cells: Array<number>(81).fill(0) };
  const work = { id: "red", drawing, sourceDesignId: null, addressee: null };
  await store.dispatch(queueSend({ ...work, origin: "blank" }, stranger));
  await store.settled();
  await openApp("/inbox");
  await fireEventAsync.press(await screen.findByText("Sent"));
  await fireEventAsync.press(await screen.findByText("Discard"));
  await screen.findByText("Discard this drawing?");
  await act(() => store.dispatch(signOut()));
  await waitFor(() => expect(screen.queryAllByText(new RegExp(stranger.username))).toEqual([]));
});
