import { openAuthSessionAsync } from "expo-web-browser";

import type { SignInFlow } from "./flowType";

import { SCHEME_RETURN } from "./returnLinks";

export const signInFlow: SignInFlow = {
  client: "ios",
  redirectUri: SCHEME_RETURN,
  responseType: "code",
  answersByLink: false,
  async open(url) {
    const result = await openAuthSessionAsync(url, SCHEME_RETURN);
    return result.type === "success" ? result.url : null;
  },
};
