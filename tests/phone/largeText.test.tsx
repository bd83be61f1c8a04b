import { beforeAll, expect, test } from "@jest/globals";
import { screen } from "@testing-library/react-native";

import { openApp, signInAs } from "./support/app";
import { frameOf, PHONE, setFontScale } from "./support/layout";
import { settle } from "./support/settle";

const { people, stack } = outside;

beforeAll(() => setFontScale(3));

test("with the largest text, Draw back is in view", async () => {
  const [me, friend] = await people.createPair(stack);
  const { id } = await people.send(friend, me);
  await signInAs(me);
  await openApp(`/drawing/${id}`);
  const button = await screen.findByLabelText("Draw back");
  await settle();
  const { y, height } = frameOf(button);
  expect(y + height).toBeLessThan(PHONE.height - PHONE.insets.bottom);
});
