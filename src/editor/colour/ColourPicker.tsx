import type { ReactElement } from "react";
import type { ColorFormatsObject, ColorPickerRef } from "reanimated-color-picker";

import { useRef, useState } from "react";
import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";
import Picker, { BrightnessSlider, Panel2 } from "reanimated-color-picker";

import { MAX_PALETTE_COLOURS } from "../../../core/limits";
import { Button } from "../../components/Button";
import { Label } from "../../components/Label";
import { TextField } from "../../components/TextField";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { TOUCH } from "../../styles/metrics";
import { colourAdded, selectColour, selectDrawing } from "../editorSlice";
import { feelPick } from "../haptics";
import { colourName } from "./colourName";
import { parseHex } from "./hex";
import { PRESETS } from "./presets";
import { Swatches } from "./Swatches";

export function ColourPicker({ onDone }: { onDone: () => void }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const inDrawing = useSelector(selectDrawing).palette;
  const current = useSelector(selectColour);
  // From black every hue would come out black, so the picker starts somewhere brighter.
  const [first] = useState<string>(current === PRESETS.black ? PRESETS.blue : current);
  const [colour, setColour] = useState(first);
  const [typed, setTyped] = useState(first);
  const [wasSubmitted, setWasSubmitted] = useState(false);
  const picker = useRef<ColorPickerRef>(null);

  const parsed = parseHex(typed);
  // Too few digits is no fault while the rest may still be coming.
  const problem =
    "problem" in parsed && (wasSubmitted || parsed.problem === "hexCharacter")
      ? parsed.problem
      : null;

  const type = (text: string): void => {
    const next = parseHex(text);
    setTyped(text);
    setWasSubmitted(false);
    if (!("colour" in next)) return;
    setColour(next.colour);
    picker.current?.setColor(next.colour, 0);
  };
  // The picker keeps its own hue. Fed its colour back, it would lose that on reaching grey.
  const slide = ({ hex }: ColorFormatsObject): void => {
    setColour(hex.toUpperCase());
    setTyped(hex.toUpperCase());
  };
  const submit = (): void => {
    setWasSubmitted(true);
    if (!("colour" in parsed)) return;
    dispatch(colourAdded(parsed.colour));
    feelPick();
    onDone();
  };

  return (
    <>
      <View aria-hidden>
        <Picker
          ref={picker}
          value={first}
          onChangeJS={slide}
          adaptSpectrum
          boundedThumb
          thumbSize={28}
          thumbAnimationDuration={0}
          enableColorAnnouncements={false}
          style={{ gap: 12 }}
        >
          <View testID="hue-saturation">
            <Panel2 style={{ height: 150, borderRadius: 14 }} />
          </View>
          <View testID="brightness">
            <BrightnessSlider sliderThickness={TOUCH} style={{ borderRadius: 14 }} />
          </View>
        </Picker>
      </View>
      <TextField
        label={t("editor.hex")}
        value={typed}
        error={problem && t(`editor.${problem}`)}
        onChangeText={type}
        onSubmitEditing={submit}
        returnKeyType="done"
        selectTextOnFocus
        maxLength={64}
      >
        <View
          role="img"
          accessible
          aria-label={colourName(colour, t)}
          style={[styles.sample, { backgroundColor: colour }]}
        />
      </TextField>
      {inDrawing.length > 0 && (
        <View>
          <Label kind="small" tone="mutedText">
            {t("editor.inDrawing", { used: inDrawing.length, most: MAX_PALETTE_COLOURS })}
          </Label>
          <Swatches
            label={t("editor.colours")}
            colours={inDrawing}
            chosen={colour}
            onChoose={type}
          />
        </View>
      )}
      <Button look="main" label={t("editor.useColour")} onPress={submit} />
    </>
  );
}

const styles = StyleSheet.create((theme) => ({
  sample: {
    width: 2 * TOUCH,
    height: TOUCH,
    borderRadius: TOUCH / 2,
    borderWidth: 1,
    borderColor: theme.colours.swatchEdge,
  },
}));
