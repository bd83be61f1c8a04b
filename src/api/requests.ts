import type { z } from "zod";

import type {
  AccountProof,
  Existence,
  PushRegistration,
  Session,
  SignInConfig,
  SignInRequest,
  User,
} from "../../core/api/accounts";
import type { Contact, ContactAction, ContactLists } from "../../core/api/contacts";
import type {
  Activity,
  Box,
  InboxItem,
  InboxPage,
  News,
  BoxIndex,
  SendReceipt,
  SendRequest,
} from "../../core/api/drawings";
import type { Locale } from "../../core/locale";

import {
  accountProofSchema,
  availabilitySchema,
  existenceSchema,
  sessionSchema,
  signInConfigSchema,
  userSchema,
} from "../../core/api/accounts";
import { contactListsSchema, contactSchema } from "../../core/api/contacts";
import {
  activitySchema,
  inboxItemSchema,
  inboxPageSchema,
  newsSchema,
  boxIndexSchema,
  sendReceiptSchema,
} from "../../core/api/drawings";
import { widgetTokenSchema } from "../../core/api/widget";

/** A call, and the body that answers it. Without a schema, the answer is a 204. */
export type Request<Value = void> = {
  route: `${"GET" | "POST" | "PUT" | "PATCH" | "DELETE"} /${string}`;
  schema?: z.ZodType<Value>;
  /** The query of a GET, and else the body. */
  input?: object;
};

const request = <Value = void>(
  route: Request["route"],
  schema?: z.ZodType<Value>,
  input?: object,
): Request<Value> => ({ route, schema, input });

type BoxQuery = { box: Box; cursor?: string };

/** Every call that the app makes. */
export const api = {
  signInConfig: (): Request<SignInConfig> => request("GET /config", signInConfigSchema),
  signIn: (proof: SignInRequest): Request<Session> =>
    request("POST /auth/google", sessionSchema, proof),
  signOut: (): Request => request("POST /auth/logout"),
  me: (): Request<User> => request("GET /users/me", userSchema),
  setLocale: (locale: Locale): Request<User> => request("PATCH /users/me", userSchema, { locale }),
  accountProof: (): Request<AccountProof> => request("GET /users/me/proof", accountProofSchema),
  accountExists: (proof: AccountProof): Request<Existence> =>
    request("POST /users/exists", existenceSchema, proof),
  deleteAccount: (): Request => request("DELETE /users/me"),
  availability: (username: string): Request<{ available: boolean }> =>
    request("GET /users/available", availabilitySchema, { username }),
  setUsername: (username: string): Request<User> =>
    request("POST /users/username", userSchema, { username }),
  contacts: (): Request<ContactLists> => request("GET /contacts", contactListsSchema),
  requestContact: (username: string): Request<Contact> =>
    request("POST /contacts/requests", contactSchema, { username }),
  actOnContact: (id: string, action: ContactAction): Request =>
    request(`POST /contacts/${id}/${action}`),
  block: (userId: string): Request => request("POST /contacts/blocks", undefined, { userId }),
  send: (send: SendRequest): Request<SendReceipt> =>
    request("POST /drawings", sendReceiptSchema, send),
  page: (query: BoxQuery & { limit: number }): Request<InboxPage> =>
    request("GET /inbox", inboxPageSchema, query),
  boxIndex: (query: BoxQuery & { until: number }): Request<BoxIndex> =>
    request("GET /inbox/outline", boxIndexSchema, query),
  news: (after?: number): Request<News> => request("GET /inbox/news", newsSchema, { after }),
  item: (id: string): Request<InboxItem> => request(`GET /drawings/${id}`, inboxItemSchema),
  like: (id: string): Request => request(`POST /drawings/${id}/like`),
  hide: (id: string): Request => request(`POST /drawings/${id}/hide`),
  setFavourite: (id: string, isFavourite: boolean): Request =>
    request(`${isFavourite ? "PUT" : "DELETE"} /drawings/${id}/favourite`),
  activity: (timeZone: string): Request<Activity> =>
    request("GET /activity", activitySchema, { timeZone }),
  registerDevice: (device: PushRegistration): Request => request("PUT /devices", undefined, device),
  widgetToken: (): Request<{ token: string }> => request("POST /widget/token", widgetTokenSchema),
};
