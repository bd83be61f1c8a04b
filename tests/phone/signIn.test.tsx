import { beforeEach, expect, jest, test } from "@jest/globals";
import { fireEvent, screen } from "@testing-library/react-native";
import { Linking, Platform } from "react-native";

import { bundleId } from "../../app.settings.json";
import { redirectSystemPath } from "../../src/app/+native-intent";
import { signOut } from "../../src/delivery/session/accountActions";
import { selectMember } from "../../src/delivery/session/accountSlice";
import { restored } from "../../src/store/appStore";
import { openApp, store } from "./support/app";
import { webBrowser } from "./support/system";

const { people, stack, logIn } = outside;
const isIos = Platform.OS === "ios";
const SCHEME_RETURN = `${bundleId}:/oauthredirect`;

/** Plays the system's browser on the real provider. Android hands the way back over as a link. */
function browseAs(name: string, alter: (link: string) => string = (link) => link): void {
  webBrowser.openAuthSessionAsync.mockImplementation(async (page) => {
    const url = alter((await logIn(page, name)).href);
    if (isIos) return { type: "success", url };
    const [, listener] = jest.mocked(Linking.addEventListener).mock.lastCall!;
    // The browser is reported as closed first.
    setTimeout(() => listener({ url }));
    return { type: "dismiss" };
  });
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
  await screen.findByText("Add a contact first");
  expect(selectMember(store.getState())?.id).toBe(id);

  const [page] = webBrowser.openAuthSessionAsync.mock.lastCall!;
  expect(Object.fromEntries(new URL(page).searchParams)).toMatchObject({
    scope: "openid",
    prompt: "select_account",
    nonce: expect.stringMatching(/^[0-9a-f]{64}$/),
    ...(isIos
      ? { response_type: "code", code_challenge_method: "S256", redirect_uri: SCHEME_RETURN }
      : { response_type: "id_token", redirect_uri: `${stack.url}/auth/callback` }),
  });
});

if (!isIos)
  test("Android also takes the link from the server's own button", async () => {
    const { username } = await people.createMember(stack);
    browseAs(username, (link) => link.replace(`${stack.url}/auth/callback`, SCHEME_RETURN));
    await pressSignIn();
    expect(await screen.findByText("Add a contact first")).toBeTruthy();
  });

test("an answer to another request is refused", async () => {
  browseAs("someone", (link) => link.replace(/state=\w+/, "state=another"));
  await pressSignIn();
  await screen.findByText("Signing in didn’t work. Please try again.");
  expect(store.getState().account.user).toBeNull();
});

test("the router is kept from opening the way back, and nothing else", () => {
  for (const path of [`${SCHEME_RETURN}?code=1`, `${stack.url}/auth/callback#id_token=1`]) {
    expect(redirectSystemPath({ path, initial: false })).toBeNull();
    expect(redirectSystemPath({ path, initial: true })).toBe("/");
  }
  expect(redirectSystemPath({ path: "pixels://drawing/1", initial: true })).toBe(
    "pixels://drawing/1",
  );
});
