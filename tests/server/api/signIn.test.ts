import assert from "node:assert/strict";
import { generateKeyPairSync, sign } from "node:crypto";
import { once } from "node:events";
import { createServer } from "node:http";
import { after, test } from "node:test";
import { setFlagsFromString } from "node:v8";
import { runInNewContext } from "node:vm";

import { spellingsOf } from "../../../server/src/auth/idTokens";
import { sha256 } from "../../../server/src/auth/sessions";
import { getIdToken } from "../../support/idTokens";
import { call, createMember, must, signIn, uniqueName } from "../../support/people";
import { freePort } from "../../support/ports";
import { dump, refused, useSite } from "../site";

// An issuer whose key the tests hold, to make the tokens that a real provider never would.
const newKey = () => generateKeyPairSync("rsa", { modulusLength: 2048 });
const { privateKey, publicKey } = newKey();
const port = await freePort();
const issuer = `http://127.0.0.1:${port}`;
const PATHS = ["/.well-known/openid-configuration", "/keys"];
const keys = { keys: [{ ...publicKey.export({ format: "jwk" }), kid: "one" }] };
const documentAt = (path: string, iss: string) =>
  JSON.stringify(path === "/keys" ? keys : { issuer: iss, jwks_uri: `${iss}/keys` });
let brokenPath = "";
const keyServer = createServer(({ url }, response) => {
  response.statusCode = url === brokenPath ? 500 : 200;
  response.end(documentAt(url!, issuer));
}).listen(port, "127.0.0.1");
await once(keyServer, "listening");
after(() => keyServer.close().closeAllConnections());

const trustOurIssuer = { OIDC_ISSUER: issuer, GOOGLE_CLIENT_IDS: " web-id , ios-id" };
const site = await useSite(trustOurIssuer);
const local = await useSite();
const secondsFromNow = (seconds: number) => Math.floor(Date.now() / 1000) + seconds;

function token(claims: object = {}, header: object = {}, key = privateKey): string {
  const signed = [
    { alg: "RS256", kid: "one", ...header },
    { iss: issuer, aud: "web-id", sub: "1001", exp: secondsFromNow(600), ...claims },
  ]
    .map((part) => Buffer.from(JSON.stringify(part)).toString("base64url"))
    .join(".");
  return `${signed}.${sign("sha256", Buffer.from(signed), key).toString("base64url")}`;
}
const exchange = (idToken: string, nonceSecret?: string) =>
  call(site, "POST /auth/google", { idToken, nonceSecret });

test("a first sign-in makes a user without a name, and a later one finds them again", async () => {
  const name = uniqueName();
  assert.equal((await signIn(local, uniqueName())).username, "");
  const first = await createMember(local, name);
  const second = await signIn(local, `  ${name.toUpperCase()} `);
  assert.deepEqual(await must(second, "GET /users/me"), { id: first.id, username: name });
  assert.notEqual(second.token, first.token);
});

test("first sign-ins at the same moment make one user", async () => {
  const answers = await Promise.all(
    Array.from({ length: 10 }, () => exchange(token({ sub: "twin" }))),
  );
  assert.equal(new Set(answers.map(({ body }) => body.user.id)).size, 1);
});

test("the config names the issuer and each platform's client", async () => {
  const clientIds = { web: "web-id", ios: "ios-id", android: "web-id" };
  assert.deepEqual(await must(site, "GET /config"), { issuer, clientIds });
});

test("a user is their subject on either client, never their email, which is not stored", async () => {
  const picture = `https://example.com/${"p".repeat(8000)}`;
  const profile = { email: "same@example.com", name: "Some Body", picture };
  const web = await exchange(token({ sub: "a", ...profile }));
  const ios = await exchange(token({ sub: "a", aud: "ios-id" }));
  const other = await exchange(token({ sub: "b", ...profile }));
  assert.equal(ios.body.user.id, web.body.user.id);
  assert.notEqual(other.body.user.id, web.body.user.id);

  const stored = JSON.stringify(await dump(site.store));
  for (const secret of [...Object.values(profile), web.body.token])
    assert.ok(!stored.includes(secret));
});

const BAD_TOKENS = {
  "is for another app": token({ aud: "someone-else" }),
  "names no app": token({ aud: undefined }),
  "is from another issuer": token({ iss: "http://127.0.0.1:1" }),
  "has expired": token({ exp: secondsFromNow(-120) }),
  "never expires": token({ exp: undefined }),
  "names nobody": token({ sub: undefined }),
  "has a control character in its subject": token({ sub: "a\u0000b" }),
  "is signed with another key": token({}, {}, newKey().privateKey),
  "names an unknown key": token({}, { kid: "two" }),
  "is not signed": token({}, { alg: "none" }).replace(/[^.]+$/, ""),
  "claims a shared secret": token({}, { alg: "HS256" }),
  "is no token at all": "hello",
};
for (const [fault, idToken] of Object.entries(BAD_TOKENS)) {
  test(`a token that ${fault} is refused`, () => refused(exchange(idToken), "invalid_token"));
}

test("a token with a nonce is useless without the secret behind it", async () => {
  const nonce = sha256("secret");
  for (const guess of [undefined, "wrong", nonce])
    await refused(exchange(token({ nonce }), guess), "invalid_token");
  assert.equal((await exchange(token({ nonce }), "secret")).status, 200);
});

test("a secret is refused with a token that has no nonce", async () => {
  for (const nonce of [undefined, "", null])
    await refused(exchange(token({ nonce }), "secret"), "invalid_token");
});

test("a server that trusts another issuer refuses the local provider's tokens", async () => {
  await refused(
    call(site, "POST /auth/google", await getIdToken(local.issuer, "ann")),
    "invalid_token",
  );
});

test("only Google's issuer is also accepted without its scheme", () => {
  assert.deepEqual(spellingsOf("https://accounts.google.com"), [
    "https://accounts.google.com",
    "accounts.google.com",
  ]);
  assert.deepEqual(spellingsOf(issuer), [issuer]);
});

test("keys that cannot be fetched are a 503, and the next sign-in tries again", async () => {
  const fresh = await useSite(trustOurIssuer);
  const attempt = () => call(fresh, "POST /auth/google", { idToken: token() });
  for (brokenPath of PATHS) await refused(attempt(), "unavailable");
  brokenPath = "";
  assert.equal((await attempt()).status, 200);
});

test(
  "a provider that hangs is a 503, and the next sign-in works",
  { timeout: 60_000 },
  async (t) => {
    async function hangAt(path: string, sendsHeaders: boolean): Promise<void> {
      const ownPort = await freePort();
      const iss = `http://127.0.0.1:${ownPort}`;
      let isHanging = true;
      const provider = createServer(({ url }, response) => {
        if (!isHanging || url !== path) response.end(documentAt(url!, iss));
        else if (sendsHeaders) response.write("{");
      }).listen(ownPort, "127.0.0.1");
      t.after(() => provider.close().closeAllConnections());

      const own = await useSite({ ...trustOurIssuer, OIDC_ISSUER: iss });
      const attempt = () => call(own, "POST /auth/google", { idToken: token({ iss }) });
      await refused(attempt(), "unavailable", /provider/);
      isHanging = false;
      assert.equal((await attempt()).status, 200);
    }
    // Node's fetch can lose its abort signal to the garbage collector.
    setFlagsFromString("--expose-gc");
    const collecting = setInterval(runInNewContext("gc"), 1000);
    t.after(() => clearInterval(collecting));
    await Promise.all(PATHS.flatMap((path) => [hangAt(path, false), hangAt(path, true)]));
  },
);
