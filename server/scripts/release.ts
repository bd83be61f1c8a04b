import { join } from "node:path";

import { buildPackage, commitRelease, installCommand, ROOT } from "./buildPackage";

const folder = join(ROOT, "dist/package");
buildPackage(folder);
console.log(`Install it with: ${installCommand(commitRelease(folder, ROOT))}`);
