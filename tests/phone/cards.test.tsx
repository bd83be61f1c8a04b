import { expect, test } from "@jest/globals";
import { fireEventAsync, screen } from "@testing-library/react-native";

import type { Painted, Spot } from "../support/painted";

import { PRESETS } from "../../src/editor/colour/presets";
import { painted, paintedIn, span } from "../support/painted";
import {
  drawing,
  expectCells,
  middleOf,
  press,
  startWithRedPencil,
  stroke,
} from "./support/editor";
import { Hand } from "./support/hand";

const red = (...spots: Spot[]): Painted => painted(PRESETS.red, spots);

test("words make the grid grow, follow a finger and a held arrow, and one Undo takes all back", async () => {
  await startWithRedPencil(9);
  await stroke([0, 4], [8, 4]);
  await stroke([4, 0], [4, 8]);
  await press("Words");
  await fireEventAsync.changeText(screen.getByLabelText("Your words"), "!");
  await screen.findByText("The grid grows to 15×15.");
  await press("Add to drawing");
  const card = (x: number): Painted =>
    red(...span([3, 4], [11, 4]), ...span([7, 0], [7, 8]), ...span([x, 10], [x, 12]), [x, 14]);
  await stroke([4, 1], [3, 1]);
  await expectCells(card(6));

  await press("Cursor");
  const hand = new Hand();
  await hand.down(middleOf("Move left"));
  for (let wait = 0; wait < 100 && !("0,10" in paintedIn(drawing())); wait++) await hand.rest(100);
  await hand.lift();
  await expectCells(card(0));
  await press("Cursor", "Undo");
  expect(drawing().size).toBe(9);
  await expectCells(red(...span([0, 4], [8, 4]), ...span([4, 0], [4, 8])));
});

test("a part is copied, and the copy turned by its own buttons and from More", async () => {
  await startWithRedPencil(9);
  await stroke([1, 1], [1, 2]);
  await stroke([2, 2]);
  const first: Spot[] = [...span([1, 1], [1, 2]), [2, 2]];
  await press("Move", "Move a part");
  await stroke([1, 1], [2, 2]);
  await press("Copy", "Flip");
  await expectCells(red(...first, ...span([5, 1], [5, 2]), [4, 2]));
  await press("More", "Flip top–bottom", "Close", "Put down");
  await expectCells(red(...first, ...span([5, 1], [5, 2]), [4, 1]));
});
