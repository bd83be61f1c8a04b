import { afterEach, beforeEach, describe, expect, jest, test } from "@jest/globals";
import { fireEvent, screen } from "@testing-library/react-native";
import { AccessibilityInfo, Platform } from "react-native";

import { bundleId } from "../../app.settings.json";
import { isSignInReturn } from "../../src/account/signIn/returnLinks";
import { signOut } from "../../src/delivery/session/accountActions";
import { selectMember } from "../../src/delivery/session/accountSlice";
import { restored } from "../../src/store/appStore";
import { followLink, openApp, startFromLink, store } from "./support/app";
import { webBrowser } from "./support/system";

const { people, stack, logIn } = outside;
const isIos = Platform.OS === "ios";
const SCHEME_RETURN = `${bundleId}:/oauthredirect`;

const REFUSED = "Signing in didn’t work. Please try again.";
const NO_PROVIDER = "Google isn’t answering. Check your internet and try again.";
const SIGNED_IN = "Add a contact first";

/** Plays the system's browser on the real provider. Android hands the way back over as a link. */
function browseAs(name: string, alter: (link: string) => string = (link) => link): void {
  const wayBack = async (page: string): Promise<string> => alter((await logIn(page, name)).href);
  webBrowser.openAuthSessionAsync.mockImplementation(async (page) => ({
    type: "success",
    url: await wayBack(page),
  }));
  webBrowser.openBrowserAsync.mockImplementation(async (page) => {
    void wayBack(page).then(followLink);
    return { type: "opened" };
  });
}

/** Opens Android's browser, and resolves to the link that it will come back with. */
async function leaveForBrowser(name: string): Promise<string> {
  const opened = new Promise<string>((resolve) =>
    webBrowser.openBrowserAsync.mockImplementation(async (page) => {
      resolve(page);
      return { type: "opened" };
    }),
  );
  await pressSignIn();
  return (await logIn(await opened, name)).href;
}

async function pressSignIn(): Promise<void> {
  await openApp("/send");
  fireEvent.press(await screen.findByText("Sign in with Google"));
}

beforeEach(() => restored.then(() => store.dispatch(signOut())));

test("this platform's flow gets a session from the real provider and server", async () => {
  const { id, username } = await people.createMember(stack);
  browseAs(username);
  await pressSignIn();
  await screen.findByText(SIGNED_IN);
  expect(selectMember(store.getState())?.id).toBe(id);

  const [page] = webBrowser[isIos ? "openAuthSessionAsync" : "openBrowserAsync"].mock.lastCall!;
  expect(Object.fromEntries(new URL(page).searchParams)).toMatchObject({
    scope: "openid profile",
    prompt: "select_account",
    nonce: expect.stringMatching(/^[0-9a-f]{64}$/),
    ...(isIos
      ? { response_type: "code", code_challenge_method: "S256", redirect_uri: SCHEME_RETURN }
      : { response_type: "id_token", redirect_uri: `${stack.url}/auth/callback` }),
  });
});

test("an answer to another request is refused", async () => {
  browseAs("someone", (link) => link.replace(/state=\w+/, "state=another"));
  await pressSignIn();
  await screen.findByText(REFUSED);
  expect(store.getState().account.user).toBeNull();
});

test("a way back is known whatever the case of its scheme, and nothing else is one", () => {
  expect(isSignInReturn(`${bundleId.toUpperCase()}:/oauthredirect#id_token=1`)).toBe(true);
  expect(isSignInReturn(`${stack.url}/auth/callback/more`)).toBe(false);
});

describe("when the provider hangs", () => {
  const realSetTimeout = setTimeout;
  let hangsAt: RegExp | null;
  beforeEach(() => {
    jest.spyOn(globalThis, "fetch").mockImplementation((url, options) => {
      if (!hangsAt?.test(String(url))) return outside.network.fetch(url, options);
      // Time flies for a limit of up to 15 s that is set for this request, and for no longer one.
      const timers = jest.spyOn(globalThis, "setTimeout");
      timers.mockImplementation((run, ms = 0) => realSetTimeout(run, ms <= 15_000 ? 0 : 2 ** 30));
      void Promise.resolve().then(() => timers.mockRestore());
      return new Promise(() => undefined);
    });
  });
  afterEach(() => void jest.mocked(fetch).mockRestore());

  const places: [string, RegExp, string][] = [
    ["before its page", /openid-configuration/, NO_PROVIDER],
  ];
  if (isIos) places.push(["at the exchange of the code", /token/, REFUSED]);
  test.each(places)("%s, Sign In says so, and the next try works", async (_, place, message) => {
    browseAs((await people.createMember(stack)).username);
    hangsAt = place;
    await pressSignIn();
    await screen.findByText(message);
    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenCalledWith(message);
    hangsAt = null;
    fireEvent.press(screen.getByText("Sign in with Google"));
    expect(await screen.findByText(SIGNED_IN)).toBeTruthy();
  });
});

if (!isIos)
  describe("on Android", () => {
    let link: string;
    beforeEach(async () => {
      link = await leaveForBrowser((await people.createMember(stack)).username);
    });

    test("the link may come from the server's own button", async () => {
      followLink(link.replace(`${stack.url}/auth/callback`, SCHEME_RETURN));
      expect(await screen.findByText(SIGNED_IN)).toBeTruthy();
    });

    test("a visit to the app, even away from Sign In, loses nothing", async () => {
      fireEvent.press(screen.getByLabelText("Back"));
      await screen.findByRole("tab", { name: "Draw", selected: true });
      followLink(link);
      expect(await screen.findByText(SIGNED_IN)).toBeTruthy();
    });

    test("the link finishes it after the process has died, and only once", async () => {
      await screen.unmountAsync();
      await startFromLink(link);
      await screen.findByText(SIGNED_IN);
      await screen.unmountAsync();
      await store.dispatch(signOut());
      await startFromLink(link);
      expect(await screen.findByText(REFUSED)).toBeTruthy();
    });

    test("a stray link does not spoil the right one", async () => {
      followLink(link.replace(/state=\w+/, "state=another"));
      await screen.findByText(REFUSED);
      followLink(link);
      expect(await screen.findByText(SIGNED_IN)).toBeTruthy();
    });

    test("an attempt that was left for an hour is refused", async () => {
      const clock = jest.spyOn(Date, "now").mockReturnValue(Date.now() + 3_600_000);
      followLink(link);
      await screen.findByText(REFUSED).finally(() => clock.mockRestore());
      expect(store.getState().account.user).toBeNull();
    });
  });
