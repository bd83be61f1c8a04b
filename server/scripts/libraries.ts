import { readdirSync, readFileSync, realpathSync } from "node:fs";
import { dirname, join } from "node:path";

type Manifest = { name: string; version: string; license?: string; dependencies?: object };

function manifestIn(folder: string): Manifest {
  return JSON.parse(readFileSync(join(folder, "package.json"), "utf8"));
}

/** The installed version of a library and of all that it needs, as the lock file chose them. */
export function lockedVersions(folder: string): Record<string, string> {
  const versions: Record<string, string> = {};
  const folders = new Set([realpathSync(folder)]);
  for (const library of folders) {
    const { name, version, dependencies = {} } = manifestIn(library);
    if (versions[name]) throw new Error(`Two versions of ${name} cannot both be pinned.`);
    versions[name] = version;
    // pnpm puts a library's dependencies beside it.
    const siblings = name.startsWith("@") ? dirname(dirname(library)) : dirname(library);
    for (const needed of Object.keys(dependencies))
      folders.add(realpathSync(join(siblings, needed)));
  }
  return versions;
}

/** The name, version and licence text of each library that one of these files belongs to. */
export function licencesOf(files: string[]): string {
  const folders = files.flatMap(
    (file) => /^.*node_modules\/(@[^/]+\/)?[^/]+/.exec(file)?.[0] ?? [],
  );
  const notices = [...new Set(folders.map((folder) => realpathSync(folder)))].map((folder) => {
    const { name, version, license } = manifestIn(folder);
    const texts = readdirSync(folder)
      .filter((file) => /^(licen[cs]e|notice)/i.test(file))
      .map((file) => readFileSync(join(folder, file), "utf8").trim());
    return [`# ${name} ${version} (${license})`, ...texts].join("\n\n");
  });
  return `${[...new Set(notices)].sort().join("\n\n")}\n`;
}
