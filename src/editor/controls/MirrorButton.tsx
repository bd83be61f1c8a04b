import type { ReactElement } from "react";

import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import { Icon } from "../../components/Icon";
import { IconButton } from "../../components/IconButton";
import { Touchable } from "../../components/Touchable";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { TOUCH } from "../../styles/metrics";
import { mirrorToggled, selectLastMirror, selectMirror } from "../editorSlice";
import { feelPick } from "../haptics";
import { ICONS } from "../icons";

type Props = { hasArrow: boolean; onChoices: () => void };

/** One tap turns the mirror on or off. Its choices are behind the arrow, a long press, and More. */
export function MirrorButton({ hasArrow, onChoices }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const isOn = useSelector(selectMirror) !== "off";
  const lastMirror = useSelector(selectLastMirror);
  const toggle = (
    <IconButton
      icon={ICONS[lastMirror]}
      label={t("editor.mirror")}
      look={isOn ? "on" : "bare"}
      checked={isOn}
      onPress={() => {
        dispatch(mirrorToggled());
        feelPick();
      }}
      onLongPress={onChoices}
    />
  );
  if (!hasArrow) return toggle;
  return (
    <>
      {toggle}
      <Touchable aria-label={t("editor.mirrorLine")} onPress={onChoices} style={styles.arrow}>
        <Icon name="chevron-down" size={16} />
      </Touchable>
    </>
  );
}

const styles = StyleSheet.create({
  arrow: { width: TOUCH, height: TOUCH, paddingLeft: 4, justifyContent: "center" },
});
