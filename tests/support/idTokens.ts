import { randomUUID } from "node:crypto";

import { CLIENT_IDS } from "../../server/local/provider";
import { sha256 } from "../../server/src/auth/sessions";

/** Plays the browser on the local provider's login page, and returns where it is sent back to. */
export async function logIn(authorizationUrl: string, name: string): Promise<URL> {
  const cookies: string[] = [];
  let url = new URL(authorizationUrl);
  const { origin } = url;
  while (url.origin === origin) {
    const form = url.pathname.startsWith("/interaction/") && {
      method: "POST",
      body: new URLSearchParams({ name }),
    };
    const response = await fetch(url, {
      redirect: "manual",
      headers: { cookie: cookies.join("; ") },
      ...form,
    });
    const page = await response.text();
    const location = response.headers.get("location");
    if (!location) throw new Error(`The provider answered ${response.status}: ${page}`);
    cookies.push(...response.headers.getSetCookie().map((cookie) => cookie.split(";")[0]!));
    url = new URL(location, url);
  }
  return url;
}

/** A real ID token, got the way the browser app gets it. It is the body for POST /auth/google. */
export async function getIdToken(
  issuer: string,
  name: string,
): Promise<{ idToken: string; nonceSecret: string }> {
  const nonceSecret = randomUUID();
  const query = new URLSearchParams({
    client_id: CLIENT_IDS.web,
    response_type: "id_token",
    scope: "openid profile",
    nonce: sha256(nonceSecret),
    redirect_uri: "http://127.0.0.1/app/signed-in",
  });
  const { hash } = await logIn(`${issuer}/auth?${query}`, name);
  return { idToken: new URLSearchParams(hash.slice(1)).get("id_token")!, nonceSecret };
}
