import type { TestContext } from "node:test";

import assert from "node:assert/strict";
import fs, { copyFileSync, readFileSync } from "node:fs";
import { syncBuiltinESMExports } from "node:module";
import { test } from "node:test";

import { openStore } from "../../../server/src/db/openStore";
import { sqlitePath } from "../../../server/src/db/sqliteFile";
import { readStorageSettings } from "../../../server/src/settings";
import { assertOpensWhole, RELEASES } from "../released";
import { useFolder, useSite } from "../site";

const temporary = useFolder();
process.env.SQLITE_TMPDIR = temporary;

/** Makes one folder's disk look full, since a real small disk takes root to mount. */
function fill(t: TestContext, folder: string): () => void {
  const { statfsSync } = fs;
  const { mock } = t.mock.method(fs, "statfsSync", (path: string) => ({
    ...statfsSync(path),
    ...(path === folder && { bavail: 1 }),
  }));
  syncBuiltinESMExports();
  return () => (mock.restore(), syncBuiltinESMExports());
}

for (const [name, release] of Object.entries(RELEASES)) {
  test(`an upgrade from the ${name} release says which folder is short, and changes nothing`, async (t) => {
    const DATA_DIR = useFolder();
    copyFileSync(release.database, sqlitePath(DATA_DIR));
    const open = () => openStore(readStorageSettings({ DATA_DIR }));

    for (const [folder, message] of [
      [DATA_DIR, /^Upgrading the database needs 1 MB free in DATA_DIR .* has 0 MB/],
      [temporary, /^(?!.*DATA_DIR).*needs 1 MB free in SQLite's temporary folder.*SQLITE_TMPDIR/],
    ] as const) {
      const makeRoom = fill(t, folder);
      await assert.rejects(open(), { message });
      makeRoom();
      assert.ok(readFileSync(release.database).equals(readFileSync(sqlitePath(DATA_DIR))));
    }

    await (await open()).close();
    // With nothing to upgrade, a server starts however little room there is.
    t.after(fill(t, DATA_DIR));
    await assertOpensWhole(await useSite({ DATA_DIR }), release);
  });
}
