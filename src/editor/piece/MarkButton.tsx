import type { ReactElement } from "react";

import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import { Icon } from "../../components/Icon";
import { Label } from "../../components/Label";
import { Touchable } from "../../components/Touchable";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { TOUCH } from "../../styles/metrics";
import { TOOL_TABLE } from "../tools/toolTable";
import { switchMarking } from "./pieceActions";
import { selectMarksArea } from "./pieceSlice";

/** Switches Move between shifting everything and marking a part. A narrow one has only its icon. */
export function MarkButton({ width }: { width: number }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const marksArea = useSelector(selectMarksArea);
  const tone = marksArea ? "text" : "mutedText";
  return (
    <Touchable
      role="switch"
      aria-label={t("editor.area")}
      aria-checked={marksArea}
      onPress={() => dispatch(switchMarking(!marksArea))}
      style={styles.button(width, marksArea)}
    >
      {width > TOUCH ? (
        <Label kind="caption" tone="text" centred numberOfLines={2} maxFontSizeMultiplier={1.15}>
          {t("editor.area")}
        </Label>
      ) : (
        <Icon name={TOOL_TABLE.area.icon} size={20} tone={tone} />
      )}
    </Touchable>
  );
}

const styles = StyleSheet.create((theme) => ({
  button: (width: number, isOn: boolean) => ({
    width,
    height: TOUCH,
    paddingHorizontal: 4,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: TOUCH / 2,
    borderWidth: 1,
    borderColor: isOn ? theme.colours.text : theme.colours.border,
    backgroundColor: isOn ? theme.colours.selected : theme.colours.control,
  }),
}));
