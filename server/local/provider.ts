import type { AddressInfo } from "node:net";
import type { Configuration, KoaContextWithOIDC } from "oidc-provider";

import { generateKeyPairSync, randomUUID } from "node:crypto";
import { once } from "node:events";
import { createServer } from "node:http";
import { text } from "node:stream/consumers";
import Provider, { interactionPolicy } from "oidc-provider";
// @ts-expect-error The library publishes no types for it.
import MemoryAdapter from "oidc-provider/lib/adapters/memory_adapter.js";

import appSettings from "../../app.settings.json" with { type: "json" };
import { sha256 } from "../src/auth/sessions";
import { isLoopback } from "../src/settings";
import { pickLocale } from "../src/web/page";
import { failurePage, loginPage, MAX_NAME_LENGTH } from "./loginPage";

export const CLIENT_IDS = { web: "pixels-local-web", ios: "pixels-local-ios" };

export type LocalProvider = {
  issuer: string;
  /** The settings that make a server trust this provider. */
  environment: { OIDC_ISSUER: string; GOOGLE_CLIENT_IDS: string };
  stop: () => Promise<void>;
};

type Context = Parameters<Parameters<Provider["use"]>[0]>[0];

const TEN_MINUTES = 600;

function configuration(): Configuration {
  const { privateKey } = generateKeyPairSync("rsa", { modulusLength: 2048 });
  // A native client may return to any port on loopback, and is asked to sign in every time.
  const client = { application_type: "native", token_endpoint_auth_method: "none" } as const;
  // The app asks for Google's account chooser. Our one page is that too.
  const policy = interactionPolicy.base();
  policy.add(new interactionPolicy.Prompt({ name: "select_account", requestable: true }));
  return {
    interactions: { policy },
    clients: [
      {
        ...client,
        client_id: CLIENT_IDS.web,
        grant_types: ["implicit"],
        response_types: ["id_token"],
        redirect_uris: ["127.0.0.1", "localhost"].flatMap((host) => [
          `http://${host}/app/signed-in`,
          `http://${host}/auth/callback`,
        ]),
      },
      {
        ...client,
        client_id: CLIENT_IDS.ios,
        redirect_uris: [`${appSettings.bundleId}:/oauthredirect`],
      },
    ],
    adapter: (model) => new MemoryAdapter(model),
    jwks: { keys: [privateKey.export({ format: "jwk" })] },
    cookies: { keys: [randomUUID()], long: { sameSite: "lax" } },
    features: { devInteractions: { enabled: false }, rpInitiatedLogout: { enabled: false } },
    // Like Google's, its ID tokens carry the profile, which the server must not keep.
    claims: { openid: ["sub"], profile: ["name"] },
    conformIdTokenClaims: false,
    findAccount: (_context, sub) => ({
      accountId: sub,
      claims: () => ({ sub, name: "Local user" }),
    }),
    clientBasedCORS: () => false,
    expiresWithSession: () => false,
    ttl: {
      AccessToken: TEN_MINUTES,
      Grant: TEN_MINUTES,
      IdToken: TEN_MINUTES,
      Interaction: TEN_MINUTES,
      Session: TEN_MINUTES,
    },
    renderError: showFailure,
  };
}

function showFailure(context: Context | KoaContextWithOIDC): void {
  context.type = "html";
  context.body = failurePage(pickLocale(context.get("accept-language")));
}

async function askWho(provider: Provider, context: Context): Promise<void> {
  const { req, res } = context;
  const { params } = await provider.interactionDetails(req, res);
  const typed = new URLSearchParams(await text(req)).get("name") ?? "";
  const name = typed.normalize("NFC").trim().replace(/\s+/g, " ").toLowerCase();

  if (name === "" || name.length > MAX_NAME_LENGTH) {
    const locale = pickLocale(`${params.ui_locales ?? ""},${context.get("accept-language")}`);
    context.type = "html";
    context.body = loginPage(locale, { refused: context.method === "POST" });
    return;
  }

  const accountId = sha256(name);
  const grant = new provider.Grant({ accountId, clientId: String(params.client_id) });
  grant.addOIDCScope("openid profile");
  const result = {
    login: { accountId },
    select_account: {},
    consent: { grantId: await grant.save() },
  };
  context.status = 303;
  context.redirect(await provider.interactionResult(req, res, result));
}

/** An OpenID provider on loopback that stands in for Google, and believes whoever asks. */
export async function startLocalProvider(port: number = 0): Promise<LocalProvider> {
  const server = createServer().listen(port, "127.0.0.1");
  await once(server, "listening");
  const issuer = `http://127.0.0.1:${(server.address() as AddressInfo).port}`;
  const provider = new Provider(issuer, configuration());

  provider.use(async (context, next) => {
    // A web page could otherwise reach us through a name of its own that points at loopback.
    if (!isLoopback(context.hostname)) return void (context.status = 403);
    // Remembering nobody lets the next sign-in be someone else.
    context.req.headers.cookie = context.get("cookie").replace(/\b_session[^;]*;?/g, "");
    if (!context.path.startsWith("/interaction/")) return next();
    await askWho(provider, context).catch(() => {
      context.status = 400;
      showFailure(context);
    });
  });
  server.on("request", provider.callback());

  return {
    issuer,
    environment: { OIDC_ISSUER: issuer, GOOGLE_CLIENT_IDS: `${CLIENT_IDS.web},${CLIENT_IDS.ios}` },
    async stop() {
      server.close().closeAllConnections();
      await once(server, "close");
    },
  };
}
