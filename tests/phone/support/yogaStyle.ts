import type { ViewStyle } from "react-native";
import type { Node } from "yoga-layout/load";

const capitalised = (word: string): string => word.charAt(0).toUpperCase() + word.slice(1);
/** Such as `ALIGN_FLEX_END` for "align" and "flex-end". */
const constant = (kind: string, value: unknown): unknown =>
  Reflect.get(
    outside.yoga,
    `${kind}_${value}`.replaceAll("-", "_").replace("nowrap", "no_wrap").toUpperCase(),
  );

const NUMBERS = /^(flex(Grow|Shrink|Basis)?|(min|max)(Width|Height)|width|height|aspectRatio)$/;
/** Each style that takes a keyword: Yoga's name for it, and for its constants. */
const KEYWORDS: Record<string, [property: string, kind: string]> = {
  alignContent: ["alignContent", "align"],
  alignItems: ["alignItems", "align"],
  alignSelf: ["alignSelf", "align"],
  display: ["display", "display"],
  flexDirection: ["flexDirection", "flex_direction"],
  flexWrap: ["flexWrap", "wrap"],
  justifyContent: ["justifyContent", "justify"],
  overflow: ["overflow", "overflow"],
  position: ["positionType", "position_type"],
};
const EDGED =
  /^(margin|padding|border)(Top|Right|Bottom|Left|Start|End|Horizontal|Vertical)?(Width)?$/;

/** The setter of a Yoga node that takes this style, with its arguments. */
function callFor(name: string, value: unknown): [property: string, ...values: unknown[]] | null {
  if (NUMBERS.test(name)) return [name, value];
  const keyword = KEYWORDS[name];
  if (keyword) return [keyword[0], constant(keyword[1], value)];
  const edged = EDGED.exec(name);
  if (edged) return [edged[1]!, constant("edge", edged[2] ?? "all"), value];
  if (/^(top|right|bottom|left|start|end|inset)$/.test(name))
    return ["position", constant("edge", name.replace("inset", "all")), value];
  const gap = /^(row|column)?gap$/i.exec(name);
  return gap && ["gap", constant("gutter", gap[1] ?? "all"), value];
}

export function styleNode(node: Node, style: ViewStyle): void {
  for (const [name, value] of Object.entries(style)) {
    const call = value === undefined || value === null ? null : callFor(name, value);
    if (!call) continue;
    const [property, ...values] = call;
    Reflect.get(node, `set${capitalised(property)}`).apply(node, values);
  }
}
