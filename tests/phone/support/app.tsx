import { afterAll, jest } from "@jest/globals";
import { renderAsync } from "@testing-library/react-native";
import { ExpoRoot } from "expo-router";
import { getMockContext } from "expo-router/build/testing-library/mock-config";
import { StrictMode } from "react";
import { Linking } from "react-native";

import { restoreScreens, store } from "../../../src/store/appStore";
import { phone } from "./system";

export { signInAs } from "./signIn";
export { store };

// A sync that outlived its test file would load modules after Jest has closed them.
afterAll(() => store.settled());

/** The app's routes in StrictMode. Around the router itself, it would lose the starting link. */
function strictRoutes(): ReturnType<typeof getMockContext> {
  const routes = getMockContext("src/app");
  const { default: Layout, ...rest } = routes("./_layout.tsx");
  const layout = {
    ...rest,
    default: () => (
      <StrictMode>
        <Layout />
      </StrictMode>
    ),
  };
  return Object.assign(
    (path: string) => (path === "./_layout.tsx" ? layout : routes(path)),
    routes,
  );
}

/** Starts the whole app as a link to `path` would, with real timers. */
export function openApp(path: string = "/"): Promise<void> {
  return startFromLink(`pixels:/${path}`);
}

export async function startFromLink(link: string): Promise<void> {
  phone.launchLink = link;
  jest.mocked(Linking.getInitialURL).mockResolvedValue(phone.launchLink);
  // The real server answers when it likes, which no `act` can wrap.
  Object.assign(globalThis, { IS_REACT_ACT_ENVIRONMENT: false });
  await restoreScreens();
  await renderAsync(<ExpoRoot context={strictRoutes()} />);
}

/** Hands a link to the running app. */
export function followLink(url: string): void {
  const { calls, results } = jest.mocked(Linking.addEventListener).mock;
  calls.forEach(([, listener], index) => {
    const { remove } = results[index]!.value as { remove: jest.Mock };
    if (remove.mock.calls.length === 0) listener({ url });
  });
}
