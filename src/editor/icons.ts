import type { IconName } from "../components/Icon";
import type { Turn } from "./tools/edits";
import type { Mirror } from "./tools/tool";

export const ICONS: Record<Mirror | Turn, IconName> = {
  off: "ban",
  leftRight: "square-split-horizontal",
  topBottom: "square-split-vertical",
  both: "grid-2x2",
  flipLeftRight: "triangles-centerline-dashed-vertical",
  flipTopBottom: "triangles-centerline-dashed-horizontal",
  rotate: "rotate-cw",
};
