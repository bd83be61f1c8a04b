import { openAuthSessionAsync } from "expo-web-browser";

import type { SignInFlow } from "./flowType";

import { serverUrl } from "../../api/serverUrl";

const redirectUri = `${serverUrl}/app/signed-in`;

export const signInFlow: SignInFlow = {
  client: "web",
  redirectUri,
  responseType: "id_token",
  answersByLink: false,
  async open(url) {
    const result = await openAuthSessionAsync(url, redirectUri);
    return result.type === "success" ? result.url : null;
  },
};
