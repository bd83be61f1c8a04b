import "../../src/store/backgroundSync";
import { expect, jest, test } from "@jest/globals";
import AsyncStorage from "@react-native-async-storage/async-storage";

import { signOut } from "../../src/delivery/session/accountActions";
import { restoreScreens, store } from "../../src/store/appStore";
import { CANVAS_KEY } from "../../src/works/canvasStorage";
import { signInAs } from "./support/signIn";
import { backgroundTask, phone } from "./support/system";

const { people, stack } = outside;

test("the system wakes the app for a member, and for a guest only to report a sign-out", async () => {
  // As an earlier release left it.
  const registered = new Set(["sync"]);
  backgroundTask.registerTaskAsync.mockImplementation(async (name) => void registered.add(name));
  backgroundTask.unregisterTaskAsync.mockImplementation(
    async (name) => void registered.delete(name),
  );
  async function wakeUp(): Promise<string[]> {
    for (const name of registered) await phone.tasks.get(name)!();
    return [...registered];
  }
  expect(await wakeUp()).toEqual([]);

  const me = await people.createMember(stack);
  await signInAs(me);
  expect(await wakeUp()).toEqual(["sync"]);
  expect(backgroundTask.registerTaskAsync).toHaveBeenCalledWith("sync", { minimumInterval: 15 });

  await stack.halt();
  await store.dispatch(signOut());
  expect(await wakeUp()).toEqual(["sync"]);
  await stack.resume();
  expect(await wakeUp()).toEqual([]);
  await expect(people.must(me, "GET /users/me")).rejects.toThrow(/401|unauthorized/);
});

test("the canvas is read for the screens, and not for a background run", async () => {
  const hasReadCanvas = (): boolean =>
    jest.mocked(AsyncStorage.getItem).mock.calls.some(([key]) => key.endsWith(CANVAS_KEY));
  await phone.tasks.get("sync")!();
  expect(hasReadCanvas()).toBe(false);
  await restoreScreens();
  expect(hasReadCanvas()).toBe(true);
});
