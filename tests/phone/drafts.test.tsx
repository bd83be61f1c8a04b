import { expect, jest, test } from "@jest/globals";
import { screen, waitFor } from "@testing-library/react-native";

import { middleOf, press, startWithRedPencil, stroke } from "./support/editor";
import { Hand } from "./support/hand";
import { settle } from "./support/settle";

// The list measures its views itself, and would take its rows to have no width.
jest.mock("@shopify/flash-list/dist/recyclerview/utils/measureLayout", () => {
  const { PHONE } = jest.requireActual<typeof import("./support/layout")>("./support/layout");
  const measured = (height: number) => () => ({ x: 0, y: 0, width: PHONE.width, height });
  return {
    ...jest.requireActual<object>("@shopify/flash-list/dist/recyclerview/utils/measureLayout"),
    measureParentSize: measured(PHONE.height),
    measureFirstChildLayout: measured(PHONE.height),
    measureItemLayout: measured(100),
  };
});

async function swipeRowLeft(points: number): Promise<void> {
  await screen.findByLabelText("Delete draft");
  await waitFor(() => expect(screen.queryByTestId("shield")).toBeNull());
  await settle();
  const { x, y } = middleOf("Delete draft");
  const hand = new Hand();
  await hand.down({ x, y });
  await hand.slide({ 0: { x: x - points, y } });
  await hand.lift();
  await settle();
}

test("a long swipe deletes a draft, and a short one does not", async () => {
  await startWithRedPencil(9);
  await stroke([0, 0]);
  await press("Save draft", "Drafts");
  await swipeRowLeft(40);
  await new Hand().rest(1000);
  await swipeRowLeft(200);
  await screen.findByText("No drafts yet");
});
