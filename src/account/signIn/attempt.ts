import { AuthRequest, exchangeCodeAsync, fetchDiscoveryAsync, Prompt } from "expo-auth-session";
import { CryptoDigestAlgorithm, digestStringAsync, randomUUID } from "expo-crypto";

import type { SignInConfig } from "../../../core/api/accounts";
import type { Locale } from "../../../core/locale";
import type { AppDispatch } from "../../device/thunk";
import type { StringKey } from "../../i18n/catalogue";
import type { Then } from "../nextStep";
import type { Ticket } from "./ticket";

import { failureText } from "../../api/outcome";
import { fetchSignInConfig, signIn } from "../../delivery/session/accountActions";
import { withTimeLimit } from "../../device/timeLimit";
import { signInFlow } from "./flow";
import { dropTicket, keepTicket, readTicket } from "./ticket";

/** What went wrong, or null when the person signed in, changed their mind or is still at it. */
type Problem = StringKey | null;
export type Attempt = (destination?: Then) => Promise<Problem>;

const REFUSED = "errors.invalid_token";
/** expo-auth-session would wait for the provider without limit. */
const PROVIDER_TIME_LIMIT_MS = 10_000;

/** A code comes in the query, and a token in the fragment. */
function answerIn(returnUrl: string): URLSearchParams {
  return new URLSearchParams(returnUrl.split(/[?#]/).slice(1).join("&"));
}

async function finish(
  dispatch: AppDispatch,
  answer: URLSearchParams,
  { state, nonceSecret }: Ticket,
  exchange?: (code: string) => Promise<string | undefined>,
): Promise<Problem> {
  if (answer.get("error") === "access_denied") return null;
  if (answer.get("state") !== state) return REFUSED;
  const code = answer.get("code");
  const idToken = code ? await exchange?.(code).catch(() => undefined) : answer.get("id_token");
  if (!idToken) return REFUSED;
  const outcome = await dispatch(signIn({ idToken, nonceSecret }));
  return outcome.ok ? null : failureText(outcome.failure);
}

/** Finishes the attempt whose ticket was kept, by this process or an earlier one. */
export async function finishFromLink(dispatch: AppDispatch, link: string): Promise<Problem> {
  const answer = answerIn(link);
  const ticket = await readTicket();
  // A stray link leaves the ticket for the right one.
  if (ticket?.state !== answer.get("state")) return REFUSED;
  // Should that fail, it still expires.
  await dropTicket().catch(() => undefined);
  return finish(dispatch, answer, ticket);
}

async function prepareRequest(
  dispatch: AppDispatch,
  { issuer, clientIds }: SignInConfig,
  locale: Locale,
): Promise<Attempt | StringKey> {
  const { client, redirectUri, responseType, answersByLink } = signInFlow;
  const clientId = clientIds[client];
  if (!clientId) return "account.notSetUp";
  const discovery = await withTimeLimit(PROVIDER_TIME_LIMIT_MS, fetchDiscoveryAsync(issuer));
  // The token carries only the secret's hash, so a token caught on its way back is useless.
  const nonceSecret = randomUUID();
  const nonce = await digestStringAsync(CryptoDigestAlgorithm.SHA256, nonceSecret);
  const request = new AuthRequest({
    clientId,
    redirectUri,
    responseType,
    // Google wants a second scope beside openid. Nothing reads the profile that it adds.
    scopes: ["openid", "profile"],
    // Without it, Google signs the last account straight back in.
    prompt: Prompt.SelectAccount,
    usePKCE: responseType === "code",
    extraParams: { nonce, ui_locales: locale },
  });
  const url = await request.makeAuthUrlAsync(discovery);

  const exchange = async (code: string): Promise<string | undefined> => {
    const extraParams = { code_verifier: request.codeVerifier ?? "" };
    const tokens = exchangeCodeAsync({ clientId, redirectUri, code, extraParams }, discovery);
    return (await withTimeLimit(PROVIDER_TIME_LIMIT_MS, tokens)).idToken;
  };

  return async (destination) => {
    const ticket = { state: request.state, nonceSecret, destination };
    try {
      if (answersByLink) await keepTicket(ticket);
    } catch {
      return "common.storageFailed";
    }
    return signInFlow.open(url).then(
      (returnUrl) => (returnUrl ? finish(dispatch, answerIn(returnUrl), ticket, exchange) : null),
      () => (client === "web" ? "account.popupBlocked" : "account.noBrowser"),
    );
  };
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
  return prepareRequest(dispatch, config.value, locale).catch(() => "account.noProvider");
}
