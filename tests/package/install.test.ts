import assert from "node:assert/strict";
import { execFile } from "node:child_process";
import { mkdirSync, readdirSync, readFileSync, rmSync, statSync } from "node:fs";
import { join, relative } from "node:path";
import { after, describe, test } from "node:test";
import { pathToFileURL } from "node:url";
import { promisify } from "node:util";

import {
  buildPackage,
  commitRelease,
  packTarball,
  RELEASE_BRANCH,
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
commitRelease(built, repository);

const tarball = packTarball(built);
/** As docs/hosting.md has them. */
const INSTALLS = {
  tarball: [tarball, "--allow-scripts=better-sqlite3"],
  "git URL": [
    `git+${pathToFileURL(repository)}#${RELEASE_BRANCH}`,
    "--allow-scripts=better-sqlite3",
    "--allow-git=all",
  ],
};

async function install(cwd: string, ...operands: string[]): Promise<void> {
  mkdirSync(cwd);
  await run("npm", ["install", "--global", "--loglevel=error", "--prefix", cwd, ...operands], {
    cwd,
  });
}

const manifestIn = (folder: string) =>
  JSON.parse(readFileSync(join(folder, "package.json"), "utf8"));
const web = join(ROOT, "dist/web");
const webFiles = readdirSync(web, { recursive: true, encoding: "utf8" })
  .map((file) => join(web, file))
  .filter((path) => statSync(path).isFile());

describe("the server's package, installed outside the checkout", { concurrency: true }, () => {
  for (const [kind, operands] of Object.entries(INSTALLS)) {
    test(`from a ${kind}, serves the app and carries a drawing`, async (t) => {
      const cwd = join(outside, kind);
      await install(cwd, ...operands);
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
    await install(cwd, tarball, "--ignore-scripts");
    await assert.rejects(
      startStack({ cwd, command: [join(cwd, "bin/pixels-server")] }),
      /Exit code 1: The binary of better-sqlite3 is missing.*--allow-scripts/,
    );
  });
});
