import { AuthRequest, exchangeCodeAsync, fetchDiscoveryAsync, Prompt } from "expo-auth-session";
import { CryptoDigestAlgorithm, digestStringAsync, randomUUID } from "expo-crypto";

import type { SignInConfig } from "../../../core/api/accounts";
import type { Locale } from "../../../core/locale";
import type { AppDispatch } from "../../device/thunk";
import type { StringKey } from "../../i18n/catalogue";

import { failureText } from "../../api/outcome";
import { fetchSignInConfig, signIn } from "../../delivery/session/accountActions";
import { signInFlow } from "./flow";

/** Resolves to what went wrong, or to null when the person signed in or changed their mind. */
type Attempt = () => Promise<StringKey | null>;

async function prepareRequest(
  dispatch: AppDispatch,
  { issuer, clientIds }: SignInConfig,
  locale: Locale,
): Promise<Attempt | StringKey> {
  const { client, redirectUri, responseType } = signInFlow;
  const clientId = clientIds[client];
  if (!clientId) return "account.notSetUp";
  const discovery = await fetchDiscoveryAsync(issuer);
  // The token carries only the secret's hash, so a token caught on its way back is useless.
  const nonceSecret = randomUUID();
  const nonce = await digestStringAsync(CryptoDigestAlgorithm.SHA256, nonceSecret);
  const request = new AuthRequest({
    clientId,
    redirectUri,
    responseType,
    scopes: ["openid"],
    // Without it, Google signs the last account straight back in.
    prompt: Prompt.SelectAccount,
    usePKCE: responseType === "code",
    extraParams: { nonce, ui_locales: locale },
  });
  const url = await request.makeAuthUrlAsync(discovery);

  async function finish(returnUrl: string): Promise<StringKey | null> {
    const answer = request.parseReturnUrl(returnUrl);
    if (answer.type === "error" && answer.params.error === "access_denied") return null;
    if (answer.type !== "success") return "errors.invalid_token";
    const { code, id_token } = answer.params;
    const extraParams = { code_verifier: request.codeVerifier ?? "" };
    const idToken = code
      ? (
          await exchangeCodeAsync(
            { clientId: clientId!, redirectUri, code, extraParams },
            discovery,
          )
        ).idToken
      : id_token;
    if (!idToken) return "errors.invalid_token";
    const outcome = await dispatch(signIn({ idToken, nonceSecret }));
    return outcome.ok ? null : failureText(outcome.failure);
  }

  return () =>
    signInFlow.open(url).then(
      (returnUrl) => (returnUrl ? finish(returnUrl).catch(() => "errors.invalid_token") : null),
      () => (client === "web" ? "account.popupBlocked" : "account.noBrowser"),
    );
}

/**
 * Does all that comes before the provider's page, since a browser opens a popup only straight from
 * a click. Resolves to the rest, good for one try, or to what went wrong.
 */
export async function prepareSignIn(
  dispatch: AppDispatch,
  locale: Locale,
): Promise<Attempt | StringKey> {
  const config = await dispatch(fetchSignInConfig());
  if (!config.ok) return failureText(config.failure);
  return prepareRequest(dispatch, config.value, locale).catch(() => "errors.offline");
}
