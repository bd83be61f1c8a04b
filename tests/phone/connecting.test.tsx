import { beforeAll, expect, jest, test } from "@jest/globals";
import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { Platform, Share } from "react-native";

import type { Person } from "../support/people";

import { openApp, signInAs } from "./support/app";
import { nativeWidget } from "./support/system";

const { people, stack } = outside;
let me: Person;

beforeAll(async () => {
  [me] = await people.createPair(stack);
  await signInAs(me);
});

test("Share hands the username to the system's sheet", async () => {
  const share = jest.spyOn(Share, "share").mockResolvedValue({ action: "sharedAction" });
  await openApp("/contacts");
  fireEvent.press(await screen.findByRole("button", { name: "Share your username" }));
  const message = expect.stringMatching(` @${me.username}$`);
  await waitFor(() => expect(share).toHaveBeenCalledWith({ message }));
});

test("the widget offer leads to Android's prompt, or to the steps for iOS, and then goes", async () => {
  await openApp("/inbox");
  if (Platform.OS === "android") {
    fireEvent.press(await screen.findByRole("button", { name: "Add widget" }));
    expect(nativeWidget.requestPin).toHaveBeenCalledTimes(1);
  } else {
    fireEvent.press(await screen.findByRole("button", { name: "Get the widget" }));
    await screen.findByText(/Tap Edit, then Add Widget/);
    fireEvent.press(screen.getByRole("button", { name: "Got it" }));
  }
  await waitFor(() => expect(screen.queryByTestId("widget-offer")).toBeNull());
});
