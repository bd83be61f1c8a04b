// Compiles a file with Metro's own transformer, as `expo export` does for a phone. Only the steps
// after that are left out: dropping dead branches, wrapping, minifying and Hermes bytecode.
const { transformFromAstSync } = require("@babel/core");
const { getConfig } = require("expo/config");
const { createHash } = require("node:crypto");
const { readFileSync } = require("node:fs");
const { dirname, join } = require("node:path");

const metro = require("../../../../metro.config.cjs");

const { projectRoot } = metro;
const { transform } = require(metro.transformer.babelTransformerPath);
const { applyImportSupport } = require(
  join(dirname(metro.transformerPath), "metro-transform-worker"),
);

const { experiments } = getConfig(projectRoot, { skipPlugins: true }).exp;
const SET_UP = ["babel.config.cjs", "metro.config.cjs", "pnpm-lock.yaml"]
  .map((name) => join(projectRoot, name))
  .concat(__filename)
  .reduce((hash, file) => hash.update(readFileSync(file)), createHash("sha1"))
  .digest("hex");

const IMPORT_HELPERS = { importDefault: "_$$_IMPORT_DEFAULT", importAll: "_$$_IMPORT_ALL" };

const releaseOptions = (target) => ({
  ...target,
  projectRoot,
  dev: false,
  type: "module",
  customTransformOptions: {
    engine: "hermes",
    routerRoot: "src/app",
    reactCompiler: experiments?.reactCompiler,
  },
});

/** Several Babel plugins do less, or nothing, when `NODE_ENV` is "test". */
function inProduction(work) {
  const mode = process.env.NODE_ENV;
  process.env.NODE_ENV = "production";
  try {
    return work();
  } finally {
    process.env.NODE_ENV = mode;
  }
}

/** `target` is the platform, with the transform options that Metro's config gives for it. */
exports.createTransformer = (target) => {
  const options = releaseOptions(target);
  return {
    getCacheKey: (src, filename) =>
      createHash("sha1")
        .update(JSON.stringify([SET_UP, options, filename, src]))
        .digest("hex"),

    process(src, filename) {
      const compiled = inProduction(() => transform({ filename, src, options, plugins: [] }));
      const { ast } = applyImportSupport(compiled.ast, { filename, options, ...IMPORT_HELPERS });
      const printing = { filename, configFile: false, babelrc: false, sourceMaps: true };
      const { code, map } = transformFromAstSync(ast, src, printing);
      return { code: `"use strict";${code}`, map };
    },
  };
};
