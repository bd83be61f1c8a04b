import type { ReactElement } from "react";

import { colord } from "colord";
import { View } from "react-native";
import { useUnistyles } from "react-native-unistyles";
import { useSelector } from "react-redux";

import type { EditorState } from "../editorSlice";

import { IconGlyph } from "../../components/IconGlyph";
import { Touchable } from "../../components/Touchable";
import { useContentWidth } from "../../components/useContentWidth";
import { useTranslate } from "../../i18n/useTranslate";
import { artColours } from "../../styles/colours";
import { TOUCH } from "../../styles/metrics";
import { selectColour } from "../editorSlice";
import { SWATCH_AIR } from "../layout";
import { colourName } from "./colourName";

export const SWATCHES_PER_ROW = 8;
const CENTRED = { alignItems: "center", justifyContent: "center" } as const;

type Props = {
  label: string;
  colours: readonly string[];
  /** What a screen reader calls some of the colours, in place of their usual names. */
  names?: Record<string, string>;
  /** Without it, the colour in hand is the chosen one. */
  chosen?: string | null;
  perRow?: number;
  /** Of each swatch. Without it, a row is as wide as a sheet. */
  width?: number;
  height?: number;
  /** The side of the coloured square, if it must be smaller than the target allows. */
  chip?: number;
  /** Marks the chosen swatch as one that opens its shades. */
  offersShades?: boolean;
  onChoose: (colour: string) => void;
};

/** `side` is that of the coloured square. */
type Size = { width: number; height: number; side: number };

export function selectChosen(state: EditorState, chosen: Props["chosen"]): string | null {
  return chosen === undefined ? selectColour(state) : chosen;
}

export function Swatches(props: Props): ReactElement {
  const { label, colours, names, chosen, offersShades, onChoose } = props;
  const { perRow = SWATCHES_PER_ROW, height = TOUCH } = props;
  const sheetWidth = useContentWidth();
  const width = props.width ?? sheetWidth / perRow;
  const common = {
    width,
    height,
    side: props.chip ?? chipSide(width, height),
    chosen,
    offersShades,
  };
  const rows = Array.from({ length: Math.ceil(colours.length / perRow) }, (_, row) =>
    colours.slice(row * perRow, (row + 1) * perRow),
  );
  return (
    <View role="radiogroup" aria-label={label}>
      {rows.map((row, index) => (
        <View key={index} style={{ flexDirection: "row" }}>
          {row.map((colour) => (
            <Swatch
              key={colour}
              {...common}
              colour={colour}
              name={names?.[colour]}
              onChoose={onChoose}
            />
          ))}
        </View>
      ))}
      <Ring {...common} colours={colours} perRow={perRow} />
    </View>
  );
}

type Choice = Size & Pick<Props, "chosen" | "offersShades">;
type SwatchProps = Choice & Pick<Props, "onChoose"> & { colour: string; name?: string };

function Swatch(props: SwatchProps): ReactElement {
  const { colour, name, chosen, offersShades, width, height, side, onChoose } = props;
  const t = useTranslate();
  const isChosen = useSelector((state: EditorState) => selectChosen(state, chosen) === colour);
  return (
    <Touchable
      role="radio"
      aria-label={name ?? colourName(colour, t)}
      aria-checked={isChosen}
      accessibilityHint={isChosen && offersShades ? t("editor.shadesHint") : undefined}
      onPress={() => onChoose(colour)}
      style={{ ...CENTRED, width, height }}
    >
      <Chip colour={colour} side={side} />
    </Touchable>
  );
}

/** It has no stylesheet, for which a browser would write a rule for each colour. */
export function Chip({ colour, side }: { colour: string; side: number }): ReactElement {
  const borderColor = useUnistyles().theme.colours.swatchEdge;
  const shape = { width: side, height: side, borderRadius: side / 3, borderWidth: 1 };
  return <View style={{ ...shape, borderColor, backgroundColor: colour }} />;
}

type RingProps = Choice & Pick<Props, "colours"> & { perRow: number };

/** One ring that goes to the chosen swatch, so that a choice lays nothing out. */
function Ring(props: RingProps): ReactElement | null {
  const { colours, chosen, perRow, width, height, side, offersShades } = props;
  const borderColor = useUnistyles().theme.colours.text;
  const index = useSelector((state: EditorState) =>
    colours.indexOf(selectChosen(state, chosen) ?? ""),
  );
  if (index < 0) return null;
  const outer = side + 2 * SWATCH_AIR;
  const translateX = (index % perRow) * width + (width - outer) / 2;
  const translateY = Math.floor(index / perRow) * height + (height - outer) / 2;
  return (
    <View
      aria-hidden
      pointerEvents="none"
      style={{
        ...CENTRED,
        position: "absolute",
        width: outer,
        height: outer,
        borderRadius: side / 3 + SWATCH_AIR,
        borderWidth: 2,
        borderColor,
        transform: [{ translateX }, { translateY }],
      }}
    >
      {offersShades && (
        <IconGlyph
          name="chevron-down"
          size={16}
          color={colord(colours[index]!).isDark() ? artColours.ground : artColours.marker}
          allowFontScaling={false}
        />
      )}
    </View>
  );
}

/** The coloured square in a target of this size, with room for the chosen one's ring. */
export function chipSide(width: number, height: number): number {
  return Math.min(32, Math.floor(width) - 6, height - 2 * SWATCH_AIR);
}
