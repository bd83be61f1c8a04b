import { buildSync } from "esbuild";
import { execFileSync, execSync } from "node:child_process";
import { cpSync, readdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { dirname, join } from "node:path";
import { pathToFileURL } from "node:url";
import { gzipSync } from "node:zlib";

import { engines } from "../../package.json";
import { buildWeb } from "../../scripts/buildWeb";
import { name, version } from "../package.json";
import { licencesOf, lockedVersions } from "./libraries";

export const ROOT = join(import.meta.dirname, "../..");
const RELEASE_BRANCH = "server-release";

/** Two folders deep, like the source, so that it finds `dist/web` in the same way. */
const BUNDLE = "dist/server/main.js";
const LICENCES = "dist/server/LICENCES.txt";
const COPIED = ["dist/web", "docs"];

/** It has a binary, so npm must install it. */
const UNBUNDLED = "better-sqlite3";
/** Bundled CommonJS libraries still `require` Node's own modules. */
const BANNER = `#!/usr/bin/env node
import { createRequire as createBundleRequire } from "node:module";
const require = createBundleRequire(import.meta.url);`;

/**
 * Builds the server and its libraries into `folder`, as one file for each thread. That locks their
 * versions, which npm 12 no longer lets a package do with a shrinkwrap file.
 */
export function bundleServer(folder: string): { path: string; sources: string[] } {
  const path = join(folder, BUNDLE);
  const { metafile } = buildSync({
    absWorkingDir: ROOT,
    entryPoints: {
      main: "server/src/main.ts",
      checkpointWorker: "server/src/db/checkpointWorker.js",
    },
    outdir: dirname(path),
    bundle: true,
    external: [UNBUNDLED],
    platform: "node",
    format: "esm",
    target: "node20",
    banner: { js: BANNER },
    metafile: true,
  });
  return { path, sources: Object.keys(metafile.inputs) };
}

/** Adds compressed copies to a browser build, and trades its source maps for the files they name. */
function finishWeb(web: string): string[] {
  // The icon font is made from this library at install, so no source map names it.
  const sources = ["node_modules/lucide-static"];
  for (const file of readdirSync(web, { recursive: true, encoding: "utf8" })) {
    const path = join(web, file);
    if (/\.(js|css|ttf)$/.test(file)) writeFileSync(`${path}.gz`, gzipSync(readFileSync(path)));
    if (!file.endsWith(".map")) continue;
    sources.push(...JSON.parse(readFileSync(path, "utf8")).sources);
    rmSync(path);
  }
  return sources;
}

/** Fills `folder` with the server as a package that needs no build and nothing of the phone app. */
export function buildPackage(folder: string): void {
  buildWeb();
  rmSync(folder, { recursive: true, force: true });
  for (const path of COPIED) cpSync(join(ROOT, path), join(folder, path), { recursive: true });
  const sources = [...bundleServer(folder).sources, ...finishWeb(join(folder, "dist/web"))];
  writeFileSync(join(folder, LICENCES), licencesOf(sources.map((file) => join(ROOT, file))));

  const manifest = {
    name,
    version,
    description: "The Pixels server, with the app's browser build",
    type: "module",
    bin: { [name]: BUNDLE },
    files: ["dist", "docs"],
    engines,
    dependencies: lockedVersions(join(ROOT, "server/node_modules", UNBUNDLED)),
  };
  writeFileSync(join(folder, "package.json"), `${JSON.stringify(manifest, null, 2)}\n`);
}

/** npm 12 runs no install script and fetches from no repository unless it is told to. */
export function installCommand(source: string): string {
  const forGit = source.startsWith("git+") ? " --allow-git=all" : "";
  return `npm install -g "${source}" --allow-scripts=${UNBUNDLED}${forGit}`;
}

/** Writes the package's tarball beside `folder`, and returns its path. */
export function packTarball(folder: string): string {
  const file = execSync("npm pack --loglevel=error --pack-destination ..", {
    cwd: folder,
    encoding: "utf8",
  });
  return join(folder, "..", file.trim());
}

/**
 * Commits the package as the whole of the release branch, since npm installs the root of a
 * repository, and ours is the phone app. The checkout and its index are left alone. Returns
 * the address that npm installs it from.
 */
export function commitRelease(folder: string, repository: string): string {
  const run = (cwd: string, operands: string[], env = process.env) =>
    execFileSync("git", operands, { cwd, env, encoding: "utf8" }).trim();
  const GIT_DIR = run(repository, ["rev-parse", "--absolute-git-dir"]);
  const GIT_INDEX_FILE = `${folder}.index`;
  const git = (...operands: string[]) =>
    run(folder, operands, { ...process.env, GIT_DIR, GIT_INDEX_FILE, GIT_WORK_TREE: folder });

  git("add", "--all", "--force");
  const tree = git("write-tree");
  rmSync(GIT_INDEX_FILE);
  const branch = `refs/heads/${RELEASE_BRANCH}`;
  const parent = git(
    "for-each-ref",
    "--count=1",
    "--format=%(objectname)",
    branch,
    `refs/remotes/origin/${RELEASE_BRANCH}`,
  );
  git(
    "update-ref",
    branch,
    git("commit-tree", tree, ...(parent ? ["-p", parent] : []), "-m", `Release ${name} ${version}`),
  );
  return `git+${pathToFileURL(repository)}#${RELEASE_BRANCH}`;
}
