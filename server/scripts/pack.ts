import { join } from "node:path";

import { buildPackage, installCommand, packTarball, ROOT } from "./buildPackage";

const folder = join(ROOT, "dist/package");
buildPackage(folder);
console.log(`Install it with: ${installCommand(packTarball(folder))}`);
