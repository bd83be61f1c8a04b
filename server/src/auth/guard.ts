import type { Store } from "../db/store";
import type { Api } from "../http/api";

import { limitPerMinute } from "../http/rateLimit";
import { Refusal } from "../http/refusal";
import { REQUESTS_PER_MINUTE } from "../limits";
import { authenticate, bearerToken } from "./sessions";

/** Closes every route that is not marked open, before its body is read. */
export function guardRoutes(api: Api, store: Store): void {
  const limitRequests = limitPerMinute(REQUESTS_PER_MINUTE);

  api.decorateRequest("caller");
  api.addHook("onRequest", async (request) => {
    const { access = "member" } = request.routeOptions.config;
    if (access === "open" || request.is404) return;

    const token = bearerToken(request.headers.authorization);
    request.caller = await authenticate(store, token, { allowWidgetToken: access === "widget" });
    limitRequests(request.caller.id);
    if (access !== "signedIn" && !request.caller.username) throw new Refusal("username_required");
  });
}
