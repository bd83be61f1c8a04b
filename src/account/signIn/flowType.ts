/** How one platform gets to the provider's page and back. */
export type SignInFlow = {
  client: "ios" | "android" | "web";
  redirectUri: string;
  /** A "code" is exchanged for the ID token, with PKCE. */
  responseType: "code" | "id_token";
  /** The answer comes as a link that opens the app, at any later time, and never from `open`. */
  answersByLink: boolean;
  /** Resolves to the address that the provider sent us back to, or to null if there is none. */
  open(url: string): Promise<string | null>;
};
