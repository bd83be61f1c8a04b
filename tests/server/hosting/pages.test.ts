import assert from "node:assert/strict";
import { mkdirSync, readFileSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { runInNewContext } from "node:vm";

import { describeApi, DOCUMENT_URL } from "../../../server/scripts/describeApi";
import { call, createMember, must } from "../../support/people";
import { seedHistory } from "../../support/seed";
import { refused, useFolder, useSite } from "../site";

const folder = useFolder();
const webDir = join(folder, "web");
mkdirSync(join(webDir, "_expo"), { recursive: true });
writeFileSync(join(webDir, "index.html"), "the app");
writeFileSync(join(webDir, "_expo/entry-1234.js"), "its code");
writeFileSync(join(webDir, "_expo/large-1234.js"), "more code;".repeat(1000));
writeFileSync(join(folder, "secret.txt"), "not for the web");
const site = await useSite(
  { ANDROID_PACKAGE: "org.example.app", ANDROID_CERT_SHA256: "ab".repeat(32) },
  webDir,
);
const get = (path: string, headers = {}) => fetch(site.url + path, { headers });

test("the root and every screen open the app, and only hashed files are cached for good", async () => {
  assert.equal((await get("/")).url, `${site.url}/app/`);
  for (const path of ["/app", "/app/inbox", "/app/drawing/1234?x=1"]) {
    const response = await get(path);
    assert.equal(await response.text(), "the app");
    assert.match(response.headers.get("cache-control")!, /max-age=0|no-store/);
  }
  const code = await get("/app/_expo/entry-1234.js");
  assert.equal(await code.text(), "its code");
  assert.match(code.headers.get("cache-control")!, /immutable/);
  await refused(call(site, "GET /app/_expo/entry-old.js"), "not_found");
});

test("the app's code and large answers travel compressed, and small answers do not", async () => {
  const code = await get("/app/_expo/large-1234.js");
  assert.equal(code.headers.get("content-encoding"), "gzip");
  assert.equal(await code.text(), "more code;".repeat(1000));

  const ann = await createMember(site);
  await seedHistory(site, ann, { contacts: 1, items: 20 });
  const [page, widget] = [await call(ann, "GET /inbox?box=sent"), await call(ann, "GET /widget")];
  assert.deepEqual([page.headers.get("content-encoding"), page.body.items.length], ["gzip", 10]);
  assert.equal(widget.headers.get("content-encoding"), null);
});

test("nothing outside the browser build is served", async () => {
  for (const path of [
    "..%2Fsecret.txt",
    "_expo/..%2F..%2Fsecret.txt",
    "..%5Csecret.txt",
    "a%00.txt",
    "_expo/",
  ]) {
    const { status } = await get(`/app/${path}`);
    assert.ok(status >= 400 && status < 500, `${path}: ${status}`);
  }
});

test("the app may reach only us and the issuer, keeps its popup, and cannot be framed", async () => {
  const { headers } = await get("/app/signed-in");
  const policy = headers.get("content-security-policy")!.split("; ");
  for (const rule of [
    "default-src 'self'",
    `connect-src 'self' ${site.issuer}`,
    "frame-ancestors 'none'",
  ])
    assert.ok(policy.includes(rule), rule);
  assert.deepEqual(
    [headers.get("cross-origin-opener-policy"), headers.get("referrer-policy")],
    [null, "no-referrer"],
  );
});

test("the API's answers and refusals are never cached or sniffed", async () => {
  for (const path of ["/config", "/inbox", "/nowhere"]) {
    const { headers } = await get(path);
    assert.deepEqual(
      [headers.get("cache-control"), headers.get("x-content-type-options")],
      ["no-store", "nosniff"],
    );
  }
});

test("Android's return page hands the answer to our package alone, whatever the address holds", async () => {
  const page = await (await get("/auth/callback?redirect_uri=https://elsewhere.example")).text();
  assert.doesNotMatch(page, /elsewhere/);
  function linkFor(hash: string): string {
    const link = { href: "" };
    const window = {
      URLSearchParams,
      location: { hash },
      history: { replaceState() {} },
      document: { querySelector: () => link },
    };
    runInNewContext(/<script>(.*)<\/script>/s.exec(page)![1]!, window);
    return link.href;
  }
  const fields = "Intent;scheme=org.example.app;package=org.example.app;end";
  assert.equal(
    linkFor("#id_token=a.b-c_d&state=1"),
    `intent:/oauthredirect#id_token=a.b-c_d&state=1#${fields}`,
  );
  assert.deepEqual(linkFor("#x#Intent;package=other;end").split("#").slice(2), [fields]);
  assert.match(
    await (await get("/auth/callback", { "accept-language": "fy-NL,nl-BE;q=0.9,en;q=0.8" })).text(),
    /Pixels openen/,
  );
});

test("assetlinks.json vouches for the configured app, and for none without a fingerprint", async () => {
  const [{ target }] = await must(site, "GET /.well-known/assetlinks.json");
  assert.deepEqual(target, {
    namespace: "android_app",
    package_name: "org.example.app",
    sha256_cert_fingerprints: [Array(32).fill("AB").join(":")],
  });
  assert.deepEqual(await must(await useSite(), "GET /.well-known/assetlinks.json"), []);
});

test("docs/openapi.json is current; npm run docs:api rewrites it", async () => {
  assert.deepEqual(JSON.parse(readFileSync(DOCUMENT_URL, "utf8")), await describeApi());
});

test("each operation has an id of its own", async () => {
  const operations = Object.values((await describeApi()).paths).flatMap(Object.values);
  const ids = new Set(operations.map(({ operationId }) => operationId).filter(Boolean));
  assert.equal(ids.size, operations.length);
});
