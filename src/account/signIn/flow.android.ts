import { openBrowserAsync } from "expo-web-browser";

import type { SignInFlow } from "./flowType";

import { APP_LINK_RETURN } from "./returnLinks";

// The browser is an app beside ours: the person can switch between the two, and Android can end
// our process meanwhile. So there is nothing to wait for here.
export const signInFlow: SignInFlow = {
  client: "android",
  redirectUri: APP_LINK_RETURN,
  responseType: "id_token",
  answersByLink: true,
  async open(url) {
    await openBrowserAsync(url);
    return null;
  },
};
