import type { ReactElement } from "react";

import { useState } from "react";
import { View } from "react-native";
import { useSelector } from "react-redux";

import { Button } from "../../components/Button";
import { Label } from "../../components/Label";
import { Picture } from "../../components/Picture";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { replaceOnCanvas } from "../editActions";
import { selectColour, selectCustomColours, selectDrawing } from "../editorSlice";
import { replaceColour } from "../tools/edits";
import { PRESET_COLOURS } from "./presets";
import { Swatches } from "./Swatches";

export function ColourReplacer({ onDone }: { onDone: () => void }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const drawing = useSelector(selectDrawing);
  const colour = useSelector(selectColour);
  const customColours = useSelector(selectCustomColours);
  const [from, setFrom] = useState(drawing.palette[0] ?? colour);
  const [to, setTo] = useState(from);
  const choices = [...new Set([...PRESET_COLOURS, ...customColours, ...drawing.palette])];
  return (
    <>
      <View style={{ alignSelf: "center" }}>
        <Picture
          drawing={replaceColour(drawing, from, to)}
          side={132}
          padding={3}
          radius={8}
          label={t("editor.preview")}
        />
      </View>
      <View>
        <Label kind="small" tone="mutedText">
          {t("editor.replaceFrom")}
        </Label>
        <Swatches
          label={t("editor.replaceFrom")}
          colours={drawing.palette}
          chosen={from}
          onChoose={(chosen) => {
            if (to === from) setTo(chosen);
            setFrom(chosen);
          }}
        />
      </View>
      <View>
        <Label kind="small" tone="mutedText">
          {t("editor.replaceTo")}
        </Label>
        <Swatches label={t("editor.replaceTo")} colours={choices} chosen={to} onChoose={setTo} />
      </View>
      <Button
        look="main"
        label={t("editor.replace")}
        disabled={from === to}
        onPress={() => {
          dispatch(replaceOnCanvas(from, to));
          onDone();
        }}
      />
    </>
  );
}
