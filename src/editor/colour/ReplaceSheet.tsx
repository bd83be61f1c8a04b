import type { ReactElement } from "react";

import { View } from "react-native";
import { useSelector } from "react-redux";

import type { EditorState } from "../editorSlice";

import { Button } from "../../components/Button";
import { Label } from "../../components/Label";
import { Picture } from "../../components/Picture";
import { Sheet } from "../../components/Sheet";
import { useContentWidth } from "../../components/useContentWidth";
import { useSheetState } from "../../components/useSheetState";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { selectDrawing } from "../../works/canvasSlice";
import { changeCanvas } from "../editActions";
import { colourListed, selectColour } from "../editorSlice";
import { replaceColour } from "../tools/edits";
import { ColourSheet } from "./ColourSheet";
import { PRESET_COLOURS } from "./presets";
import { Swatches } from "./Swatches";
import { SwatchRow } from "./SwatchRow";
import { useOwnColours } from "./useOwnColours";

/** `to` is null until it is chosen. `isAdding` while the colour picker stands in for the sheet. */
type Swap = { from: string; to: string | null; isAdding: boolean };

type Props = { open: boolean; onClose: () => void };

/** The colour in hand, if the drawing has it. */
function selectLikelyColour(state: EditorState): string {
  const { palette } = selectDrawing(state);
  const colour = selectColour(state);
  return palette.includes(colour) ? colour : (palette[0] ?? colour);
}

export function ReplaceSheet({ open, onClose }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const likely = useSelector(selectLikelyColour);
  const [swap, setSwap] = useSheetState<Swap>(open, { from: likely, to: null, isAdding: false });
  const { from, to, isAdding } = swap;
  const replace = (): void => {
    dispatch(changeCanvas((drawing) => replaceColour(drawing, from, to ?? from)));
    onClose();
  };
  return (
    <>
      <Sheet
        open={open && !isAdding}
        title={t("editor.replaceColour")}
        onClose={onClose}
        footer={
          <Button
            look="main"
            label={t("editor.replace")}
            disabled={to === null || to === from}
            onPress={replace}
          />
        }
      >
        <SwapFields swap={swap} onChange={setSwap} />
      </Sheet>
      <ColourSheet
        open={open && isAdding}
        start={to ?? from}
        onPick={(colour) => {
          dispatch(colourListed(colour));
          setSwap({ from, to: colour, isAdding: false });
        }}
        onClose={() => setSwap({ from, to, isAdding: false })}
      />
    </>
  );
}

type FieldsProps = { swap: Swap; onChange: (swap: Swap) => void };

function SwapFields({ swap, onChange }: FieldsProps): ReactElement {
  const t = useTranslate();
  const { unlisted, custom } = useOwnColours();
  const drawing = useSelector(selectDrawing);
  const rowWidth = useContentWidth();
  const target = { chosen: swap.to, onChoose: (to: string) => onChange({ ...swap, to }) };
  return (
    <>
      <View style={{ alignSelf: "center" }}>
        <Picture
          drawing={replaceColour(drawing, swap.from, swap.to ?? swap.from)}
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
          chosen={swap.from}
          onChoose={(from) => onChange({ ...swap, from })}
        />
      </View>
      <View>
        <Label kind="small" tone="mutedText">
          {t("editor.replaceTo")}
        </Label>
        <Swatches {...target} label={t("editor.replaceTo")} colours={PRESET_COLOURS} />
        <SwatchRow
          {...target}
          label={t("editor.customColours")}
          colours={[...unlisted, ...custom]}
          rowWidth={rowWidth}
          button={{
            icon: "plus",
            label: t("editor.addColour"),
            onPress: () => onChange({ ...swap, isAdding: true }),
          }}
        />
      </View>
    </>
  );
}
