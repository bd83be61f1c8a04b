import { execFileSync, spawnSync } from "node:child_process";
import { existsSync, mkdtempSync, readdirSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { delimiter, join } from "node:path";

const KOTLIN_SOURCES = "modules/pixels-widget/android/src/main/java/expo/modules/pixelswidget";
const GSON_JAR = process.env.GSON_JAR ?? "/usr/share/java/gson.jar";

const scratch = mkdtempSync(join(tmpdir(), "pixels-native-"));
process.on("exit", () => rmSync(scratch, { recursive: true, force: true }));

/** A compiled program from tests/native/harness: the command line that starts it. */
export type Harness = [program: string, ...args: string[]];

export function newFolder(): string {
  return mkdtempSync(join(scratch, "case-"));
}

export function nativeSources(extension: ".swift" | ".kt"): string[] {
  return ["modules", "targets"].flatMap((root) =>
    readdirSync(root, { recursive: true, encoding: "utf8" })
      .filter((path) => path.endsWith(extension))
      .map((path) => join(root, path)),
  );
}

/** Runs a compiler. A missing one is an error, never a skipped test. */
export function compile(
  compiler: "swiftc" | "kotlinc",
  args: string[],
): { succeeded: boolean; messages: string } {
  const { error, status, stderr } = spawnSync(compiler, args, { encoding: "utf8" });
  if (error) throw new Error(`${compiler} must be on PATH: see docs/widget.md.`, { cause: error });
  return { succeeded: status === 0, messages: stderr };
}

function build(compiler: "swiftc" | "kotlinc", args: string[]): void {
  const { succeeded, messages } = compile(compiler, args);
  if (!succeeded) throw new Error(messages);
}

export function buildSwiftHarness(): Harness {
  const program = join(scratch, "harness");
  const sources = [
    "modules/pixels-widget/ios/WidgetStore.swift",
    "targets/widget/WidgetFile.swift",
    "targets/widget/WidgetFeed.swift",
    "targets/widget/TrayChanges.swift",
    "targets/widget/ReloadPlan.swift",
    "tests/native/harness/main.swift",
  ];
  build("swiftc", ["-swift-version", "5", "-warnings-as-errors", ...sources, "-o", program]);
  return [program];
}

export function buildKotlinHarness(): Harness {
  if (!existsSync(GSON_JAR)) throw new Error("Set GSON_JAR to Gson's jar: see docs/widget.md.");
  const classes = join(scratch, "classes");
  const sources = [
    `${KOTLIN_SOURCES}/WidgetStore.kt`,
    `${KOTLIN_SOURCES}/WidgetFile.kt`,
    "tests/native/harness/Main.kt",
  ];
  build("kotlinc", ["-Werror", "-cp", GSON_JAR, ...sources, "-d", classes]);
  return ["kotlin", "-cp", classes + delimiter + GSON_JAR, "MainKt"];
}

export function run([program, ...args]: Harness, command: string, ...folders: string[]): string {
  return execFileSync(program, [...args, command, ...folders], { encoding: "utf8" });
}

/** Stores each text in its folder through the module's own write. */
export function writeAsApp(harness: Harness, ...writes: [folder: string, text: string][]): void {
  for (const [folder, text] of writes) writeFileSync(join(folder, "given"), text);
  run(harness, "write", ...writes.map(([folder]) => folder));
}
