import type { ReactElement } from "react";
import type { ColorPickerRef } from "reanimated-color-picker";

import { colord } from "colord";
import { useRef, useState } from "react";
import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import { MAX_PALETTE_COLOURS } from "../../../core/limits";
import { Button } from "../../components/Button";
import { Label } from "../../components/Label";
import { Sheet } from "../../components/Sheet";
import { TextField } from "../../components/TextField";
import { useSheetState } from "../../components/useSheetState";
import { useTranslate } from "../../i18n/useTranslate";
import { TOUCH } from "../../styles/metrics";
import { selectDrawing } from "../../works/canvasSlice";
import { feelPick } from "../haptics";
import { ColourArea } from "./ColourArea";
import { colourName } from "./colourName";
import { parseHex } from "./hex";
import { PRESETS } from "./presets";
import { Swatches } from "./Swatches";

/** Under this brightness, of 100, the whole area would look black. */
const TOO_DARK = 30;

/** `colour` is the last one that `typed` named. */
type Choice = { colour: string; typed: string; wasSubmitted: boolean };

const choiceOf = (colour: string): Choice => ({ colour, typed: colour, wasSubmitted: false });

type Props = {
  open: boolean;
  start: string;
  /** The caller closes the sheet. */
  onPick: (colour: string) => void;
  onClose: () => void;
};

export function ColourSheet({ open, start, onPick, onClose }: Props): ReactElement {
  const t = useTranslate();
  const first = colord(start).toHsv().v < TOO_DARK ? PRESETS.blue : start;
  const [choice, setChoice] = useSheetState(open, choiceOf(first));
  const submit = (): void => {
    const parsed = parseHex(choice.typed);
    setChoice({ ...choice, wasSubmitted: true });
    if (!("colour" in parsed) || !open) return;
    feelPick();
    onPick(parsed.colour);
  };
  return (
    <Sheet
      open={open}
      title={t("editor.addColour")}
      onClose={onClose}
      holdsStill
      footer={<Button look="main" label={t("editor.useColour")} onPress={submit} />}
    >
      <ColourFields choice={choice} onChange={setChoice} onSubmit={submit} />
    </Sheet>
  );
}

type FieldsProps = { choice: Choice; onChange: (choice: Choice) => void; onSubmit: () => void };

function ColourFields({ choice, onChange, onSubmit }: FieldsProps): ReactElement {
  const t = useTranslate();
  const { colour, typed, wasSubmitted } = choice;
  const inDrawing = useSelector(selectDrawing).palette;
  const [first] = useState(colour);
  const area = useRef<ColorPickerRef>(null);

  const parsed = parseHex(typed);
  // Too few digits is no fault while the rest may still be coming.
  const problem =
    "problem" in parsed && (wasSubmitted || parsed.problem === "hexCharacter")
      ? parsed.problem
      : null;

  const type = (text: string): void => {
    const next = parseHex(text);
    onChange({ ...choiceOf("colour" in next ? next.colour : colour), typed: text });
    if ("colour" in next) area.current?.setColor(next.colour, 0);
  };

  return (
    <>
      <ColourArea ref={area} first={first} onSlide={(slid) => onChange(choiceOf(slid))} />
      <TextField
        label={t("editor.hex")}
        value={typed}
        error={problem && t(`editor.${problem}`)}
        onChangeText={type}
        onSubmitEditing={onSubmit}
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
