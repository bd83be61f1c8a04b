import assert from "node:assert/strict";
import { exec, execFile } from "node:child_process";
import { mkdirSync, readdirSync, readFileSync, rmSync, statSync } from "node:fs";
import { join, relative } from "node:path";
import { after, describe, test } from "node:test";
import { promisify } from "node:util";

import {
  buildPackage,
  commitRelease,
  packTarball,
  installCommand,
  ROOT,
} from "../../server/scripts/buildPackage";
import { createPair, must, sampleDrawing, send } from "../support/people";
import { listen, until } from "../support/sockets";
import { startStack, tempDir } from "../support/stack";

const run = promisify(execFile);
const outside = tempDir();
after(() => rmSync(outside, { recursive: true }));

const built = join(outside, "package");
const repository = join(outside, "repository");
buildPackage(built);
await run("git", ["init", repository]);
await run("git", ["-C", repository, "config", "user.name", "Test"]);
await run("git", ["-C", repository, "config", "user.email", "test@example.com"]);
await run("git", [
  "-C",
  repository,
  "commit",
  "--allow-empty",
  "--message=Stand in for the main branch",
]);

const SOURCES = { tarball: packTarball(built), "git URL": commitRelease(built, repository) };

async function install(cwd: string, command: string): Promise<void> {
  mkdirSync(cwd);
  await promisify(exec)(`${command} --loglevel=error --prefix "${cwd}"`, { cwd });
}

const manifestIn = (folder: string) =>
  JSON.parse(readFileSync(join(folder, "package.json"), "utf8"));
const web = join(ROOT, "dist/web");
const webFiles = readdirSync(web, { recursive: true, encoding: "utf8" })
  .map((file) => join(web, file))
  .filter((path) => statSync(path).isFile() && !path.endsWith(".map"));

test("the licence file covers the server's libraries, and the app's libraries, fonts and icons", () => {
  const notices = readFileSync(join(built, "dist/server/LICENCES.txt"), "utf8").split(
    /^(?=# \S+ \d)/m,
  );
  for (const [library, text] of Object.entries({
    fastify: /Permission is hereby granted/,
    "react-native-web": /Permission is hereby granted/,
    "@expo-google-fonts/geist": /SIL Open Font License/,
    "@expo-google-fonts/geist-mono": /SIL Open Font License/,
    "lucide-static": /ISC License/,
  }))
    assert.match(notices.find((notice) => notice.startsWith(`# ${library} `)) ?? "", text, library);
});

describe("the server's package, installed outside the checkout", { concurrency: true }, () => {
  for (const [kind, source] of Object.entries(SOURCES)) {
    test(`from a ${kind}, serves the app and carries a drawing`, async (t) => {
      const cwd = join(outside, kind);
      await install(cwd, installCommand(source));
      const installed = join(cwd, "lib/node_modules/pixels-server");
      const libraries = readdirSync(join(installed, "node_modules")).filter((it) => it !== ".bin");
      const versionOf = (library: string) =>
        manifestIn(join(installed, "node_modules", library)).version;
      assert.deepEqual(
        Object.fromEntries(libraries.map((library) => [library, versionOf(library)])),
        manifestIn(installed).dependencies,
      );
      for (const library of ["expo", "react", "react-native", "oidc-provider", "tsx"])
        assert.ok(!libraries.includes(library), library);

      const stack = await startStack({
        cwd,
        command: [join(cwd, "bin/pixels-server")],
      });
      t.after(stack.stop);
      const [ann, bob] = await createPair(stack);
      const { events } = await listen(bob);
      const drawing = sampleDrawing(25);
      const { id } = await send(ann, bob, drawing);
      await until(() => events.includes(`drawing:new ${id}`));
      assert.deepEqual((await must(bob, "GET /widget")).drawing, drawing);

      assert.ok(webFiles.length > 1);
      for (const path of webFiles) {
        const response = await fetch(`${stack.url}/app/${relative(web, path)}`);
        assert.ok(readFileSync(path).equals(Buffer.from(await response.arrayBuffer())), path);
        if (path.endsWith(".js")) assert.equal(response.headers.get("content-encoding"), "gzip");
      }
      assert.equal(await stack.halt(), 0);
    });
  }

  test("without its install script, names the binary that is missing", async () => {
    const cwd = join(outside, "no scripts");
    await install(cwd, `npm install -g "${SOURCES.tarball}" --ignore-scripts`);
    await assert.rejects(
      startStack({ cwd, command: [join(cwd, "bin/pixels-server")] }),
      /Exit code 1: The binary of better-sqlite3 is missing.*--allow-scripts/,
    );
  });
});
