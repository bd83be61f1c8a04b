// On a phone, Unistyles restyles mounted views only, and a style holds the theme of the moment when
// it was read. The React Compiler keeps elements, so one that is mounted later than it was made can
// show the theme from before a light/dark switch. This finds such elements.
const babel = require("@babel/core");

const OPTIONS = {
  babelrc: false,
  configFile: false,
  parserOpts: { plugins: ["jsx", "typescript"] },
};

/** The paths of each `styles.name` whose style depends on the theme. */
function themedReads(code) {
  const themed = new Set();
  const reads = [];
  babel.traverse(babel.parseSync(code, OPTIONS), {
    MemberExpression(path) {
      const { object } = path.node;
      if (object.name === "styles") reads.push(path);
      if (object.name !== "theme") return;
      if (!path.findParent((parent) => parent.node.id?.name === "styles")) return;
      themed.add(path.getAncestry().findLast((parent) => parent.isObjectProperty()).node.key.name);
    },
  });
  return reads.filter(({ node }) => themed.has(node.property.name));
}

function isInSheet(read) {
  return read.findParent(({ node }) => node.openingElement?.name.name?.endsWith("Sheet"));
}

/** Whether the compiler caches it on a path that a render can skip, and later come back to. */
function isCachedInBranch(read, compiled) {
  const textOf = ({ start, end }) => compiled.slice(start, end);
  const isCache = (branch) => textOf(branch.node.test).includes("$[");
  const cache = read.findParent((parent) => parent.isIfStatement() && isCache(parent));
  // A cached function reads its styles anew at each call.
  if (!cache || read.getFunctionParent().parentPath.isAssignmentExpression()) return false;
  if (cache.findParent((parent) => parent.isIfStatement())) return true;
  return cache
    .getAllPrevSiblings()
    .some(
      (before) =>
        before.isIfStatement() && !isCache(before) && /\breturn\b/.test(textOf(before.node)),
    );
}

/** The names of the styles in a module that can be mounted stale. */
module.exports = function staleStyles(source) {
  const { code } = babel.transformSync(source, {
    ...OPTIONS,
    filename: "module.tsx",
    plugins: ["react-compiler"],
  });
  const reads = [
    ...themedReads(source).filter(isInSheet),
    ...themedReads(code).filter((read) => isCachedInBranch(read, code)),
  ];
  return [...new Set(reads.map(({ node }) => node.property.name))];
};
