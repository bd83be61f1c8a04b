import type { ReactElement } from "react";

import { useEffect, useState } from "react";
import { View } from "react-native";

import type { StrokeTool } from "../tools/toolTable";

import { useTranslate } from "../../i18n/useTranslate";
import { TOUCH } from "../../styles/metrics";
import { PLACES, TOOL_TABLE } from "../tools/toolTable";
import { Tag } from "./Tag";

const SHOWN_MS = 1200;

type Props = { tool: StrokeTool; stripWidth: number };

/** Names a tool for a moment after it is chosen, above its place. It hangs from the top of the row above. */
export function ToolName({ tool, stripWidth }: Props): ReactElement {
  const t = useTranslate();
  const [choice, setChoice] = useState({ tool, isNew: false });
  if (choice.tool !== tool) setChoice({ tool, isNew: true });
  useEffect(() => {
    if (!choice.isNew) return undefined;
    const timer = setTimeout(() => setChoice({ ...choice, isNew: false }), SHOWN_MS);
    return () => clearTimeout(timer);
  }, [choice]);
  const index = PLACES.indexOf(TOOL_TABLE[tool].place);
  const fromMiddle = ((index + 0.5) / PLACES.length - 0.5) * stripWidth;
  // A long name above the last place would leave the screen.
  const isLast = index === PLACES.length - 1;
  return (
    <View
      testID="tool-name"
      aria-hidden
      pointerEvents="none"
      style={{
        position: "absolute",
        zIndex: 2,
        top: TOUCH - 6,
        width: "100%",
        alignItems: isLast ? "flex-end" : "center",
        opacity: choice.isNew ? 1 : 0,
        transform: [{ translateX: isLast ? 0 : fromMiddle }],
      }}
    >
      <Tag>{t(`editor.${tool}`)}</Tag>
    </View>
  );
}
