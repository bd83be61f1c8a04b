import assert from "node:assert/strict";
import { readdirSync, readFileSync } from "node:fs";
import { createRequire } from "node:module";
import { join } from "node:path";
import { test } from "node:test";

const staleStyles: (source: string) => string[] = createRequire(import.meta.url)(
  "./staleStyles.cjs",
);

test("the check finds a themed view after an early return and in a sheet, and no other", () => {
  const sample = `
    function Late({ isShown }) { if (!isShown) return null; return <View style={styles.late} />; }
    function Asks({ open }) { return <Sheet open={open}><View style={styles.inSheet} /></Sheet>; }
    function Fine({ isShown }) { return isShown && <View style={styles.fine} />; }
    function Plain({ isShown }) { if (!isShown) return null; return <View style={styles.plain} />; }
    const styles = StyleSheet.create((theme) => ({
      late: { color: theme.text }, inSheet: { color: theme.text }, fine: { color: theme.text }, plain: { flex: 1 },
    }));`;
  assert.deepEqual(staleStyles(sample), ["inSheet", "late"]);
});

test("as compiled, no view can be mounted in the theme from before a light/dark switch", () => {
  const found = readdirSync("src", { recursive: true, encoding: "utf8" })
    .filter((file) => file.endsWith(".tsx"))
    .flatMap((file) => {
      const source = readFileSync(join("src", file), "utf8");
      return source.includes("theme") ? staleStyles(source).map((name) => `${file}: ${name}`) : [];
    });
  assert.deepEqual(
    found,
    [],
    `Give each of these views a component of its own: ${found.join(", ")}`,
  );
});
