// Turns the Lucide icons that the app uses into its icon font. Runs after every install.
import { execSync } from "node:child_process";
import { mkdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";

const OUTLINED = `
  arrow-down arrow-left arrow-right arrow-up ban bell bell-off brush check chevron-down chevron-left circle
  chevron-right circle-alert clock copy crosshair ellipsis eraser file-plus folder grid-2x2
  grid-3x3 heart inbox lightbulb log-out move paint-bucket paint-roller pencil pipette plus replace
  rotate-cw save shrink send settings shapes slash square square-pen squircle-dashed star trash-2 undo-2 redo-2
  user user-minus user-plus users wifi-off x square-split-horizontal square-split-vertical
  square-dashed-mouse-pointer type
  triangles-centerline-dashed-horizontal triangles-centerline-dashed-vertical`;
const FILLED = "circle heart square star";
const FOLDER = "assets/generated/icons";

function writeIcons(names: string, suffix: string, fill: string): void {
  for (const name of names.trim().split(/\s+/)) {
    const svg = readFileSync(`node_modules/lucide-static/icons/${name}.svg`, "utf8")
      .replace('stroke-width="2"', 'stroke-width="1.6"')
      .replace('fill="none"', `fill="${fill}"`);
    writeFileSync(`${FOLDER}/${name}${suffix}.svg`, svg);
  }
}

rmSync(FOLDER, { recursive: true, force: true });
mkdirSync(FOLDER, { recursive: true });
writeIcons(OUTLINED, "", "none");
writeIcons(FILLED, "-filled", "currentColor");
execSync("react-native-nano-icons", { stdio: "inherit" });
