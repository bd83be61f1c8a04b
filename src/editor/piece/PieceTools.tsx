import type { ReactElement } from "react";

import { View } from "react-native";

import type { IconName } from "../../components/Icon";

import { Icon } from "../../components/Icon";
import { Label } from "../../components/Label";
import { Pill } from "../../components/Pill";
import { Touchable } from "../../components/Touchable";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { CONTROL_TEXT_SCALE, TOUCH } from "../../styles/metrics";
import { feelPick } from "../haptics";
import { ICONS } from "../icons";
import { TURNS } from "../tools/edits";
import { copyPart, turnCanvas } from "./pieceActions";

/** Copy, flip and rotate. They take the palette's place while a part floats. */
export function PieceTools(): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  return (
    <View role="toolbar" aria-label={t("piece.tools")} style={{ flexDirection: "row" }}>
      <Pill />
      <PieceButton icon="copy" label={t("piece.copy")} onPress={() => dispatch(copyPart())} />
      {TURNS.map((turn) => (
        <PieceButton
          key={turn}
          icon={ICONS[turn]}
          label={t(`piece.${turn}`)}
          onPress={() => dispatch(turnCanvas(turn))}
        />
      ))}
    </View>
  );
}

type ButtonProps = { icon: IconName; label: string; onPress: () => void };

function PieceButton({ icon, label, onPress }: ButtonProps): ReactElement {
  return (
    <Touchable
      repeatable
      aria-label={label}
      onPress={() => {
        onPress();
        feelPick();
      }}
      style={{ flex: 1, height: TOUCH, alignItems: "center", justifyContent: "center" }}
    >
      <Icon name={icon} size={18} tone="text" />
      <Label kind="caption" numberOfLines={1} maxFontSizeMultiplier={CONTROL_TEXT_SCALE}>
        {label}
      </Label>
    </Touchable>
  );
}
