import assert from "node:assert/strict";
import { writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";

import { readSettings } from "../../../server/src/settings";
import { freePort } from "../../support/ports";
import { runServer } from "../../support/serverProcess";
import { useFolder, useSite } from "../site";
import { useCertificate } from "./certificate";

const BASE = { GOOGLE_CLIENT_IDS: "web", OIDC_ISSUER: `http://127.0.0.1:${await freePort()}` };
const [certificate, another] = await Promise.all([useCertificate(), useCertificate()]);

test("by default the server is on loopback port 3000, and trusts Google and no proxy", () => {
  const { HOST, PORT, OIDC_ISSUER, TRUST_PROXY, DATA_DIR } = readSettings({
    GOOGLE_CLIENT_IDS: "web",
    PORT: " ",
  });
  assert.deepEqual(
    [HOST, PORT, OIDC_ISSUER, TRUST_PROXY, DATA_DIR],
    ["127.0.0.1", 3000, "https://accounts.google.com", false, join(process.cwd(), "data")],
  );
});

test("a bad setting is named", () => {
  const cases = {
    GOOGLE_CLIENT_IDS: ["", " , "],
    PORT: ["http", "70000", "1.5"],
    OIDC_ISSUER: ["issuer.example", "http://issuer.example", "http://127.0.0.1.example"],
    DATABASE_URL: ["mysql://127.0.0.1/pixels", "pixels"],
    TRUST_PROXY: ["caddy", "10.0.0.0/99", ",", "0.0.0.0/0", "10.0.0.1, ::/0"],
    DATABASE_TIMEOUT_MS: ["0", "5s"],
    ANDROID_CERT_SHA256: ["AB:CD"],
    ANDROID_PACKAGE: ['a";alert(1)'],
    TLS_CERT: ["/no/such/file", certificate.TLS_CERT],
    SIGN_INS_PER_MINUTE: ["0"],
    LOG_LEVEL: ["loud"],
  };
  for (const [name, values] of Object.entries(cases)) {
    for (const value of values)
      assert.throws(() => readSettings({ ...BASE, [name]: value }), {
        message: new RegExp(`^${name} .*$`),
      });
  }
  assert.throws(
    () => readSettings({ ...BASE, ...certificate, TLS_KEY: another.TLS_KEY }),
    /TLS_KEY/,
  );
});

test("listening beyond loopback needs a certificate or a proxy", () => {
  for (const HOST of ["0.0.0.0", "::", "192.0.2.1", "127.example"]) {
    for (const TRUST_PROXY of [undefined, "false", "0"])
      assert.throws(() => readSettings({ ...BASE, HOST, TRUST_PROXY }), /HOST .* needs TLS/);
    for (const tls of [certificate, { TRUST_PROXY: "True" }, { TRUST_PROXY: "10.0.0.0/8, ::1" }]) {
      assert.equal(readSettings({ ...BASE, HOST, ...tls }).HOST, HOST);
    }
  }
  for (const HOST of ["localhost", "::1", "127.0.0.2"])
    assert.equal(readSettings({ ...BASE, HOST }).HOST, HOST);
});

test("a server that cannot start exits with one line that names the setting", async () => {
  const DATA_DIR = useFolder();
  const file = join(DATA_DIR, "file");
  writeFileSync(file, "");
  const cases = {
    GOOGLE_CLIENT_IDS: "",
    PORT: new URL((await useSite()).url).port,
    DATA_DIR: file,
    DATABASE_URL: `postgres://pixels:hunter2@127.0.0.1:${await freePort()}/pixels`,
  };
  for (const [name, value] of Object.entries(cases)) {
    const { code, output } = await runServer({ ...BASE, DATA_DIR, PORT: "0", [name]: value });
    assert.equal(code, 1);
    assert.match(output, new RegExp(`^[^\n]*${name}[^\n]*$`));
    assert.doesNotMatch(output, /hunter2/);
  }
});
