import type { ReactElement } from "react";
import type { ViewStyle } from "react-native";

import { colord } from "colord";
import { View } from "react-native";
import { useUnistyles } from "react-native-unistyles";
import { useSelector } from "react-redux";

import type { EditorState } from "../editorSlice";

import { IconGlyph } from "../../components/IconGlyph";
import { Touchable } from "../../components/Touchable";
import { useTranslate } from "../../i18n/useTranslate";
import { artColours } from "../../styles/colours";
import { TOUCH } from "../../styles/metrics";
import { selectColour } from "../editorSlice";
import { colourName } from "./colourName";

export const SWATCHES_PER_ROW = 8;
/** From a chosen swatch's edge to the outside of its ring. */
const RING = 4;
const CENTRED = { alignItems: "center", justifyContent: "center" } as const;

type Look = {
  /** Without it, the colour in hand is the chosen one. */
  chosen?: string | null;
  /** Keeps them on one line, however many. */
  isOneRow?: boolean;
  /** Without it, they share their row's width. */
  width?: number;
  height?: number;
  /** The side of the coloured square, if it must be smaller than the target allows. */
  chip?: number;
  /** Marks the chosen swatch as one that opens its shades. */
  offersShades?: boolean;
  onChoose: (colour: string) => void;
};

type Props = Look & {
  label: string;
  colours: readonly string[];
  /** What a screen reader calls some of the colours, in place of their usual names. */
  names?: Record<string, string>;
};

export function selectChosen(state: EditorState, chosen: Look["chosen"]): string | null {
  return chosen === undefined ? selectColour(state) : chosen;
}

export function Swatches({ label, colours, names, ...look }: Props): ReactElement {
  return (
    <View
      role="radiogroup"
      aria-label={label}
      style={{ flexDirection: "row", flexWrap: look.isOneRow ? "nowrap" : "wrap" }}
    >
      {colours.map((colour) => (
        <Swatch key={colour} {...look} colour={colour} name={names?.[colour]} />
      ))}
    </View>
  );
}

function Swatch(props: Look & { colour: string; name?: string }): ReactElement {
  const { colour, name, chosen, offersShades, width, height = TOUCH, chip, onChoose } = props;
  const t = useTranslate();
  const isChosen = useSelector((state: EditorState) => selectChosen(state, chosen) === colour);
  const side = chip ?? chipSide(width ?? TOUCH, height);
  return (
    <Touchable
      role="radio"
      aria-label={name ?? colourName(colour, t)}
      aria-checked={isChosen}
      accessibilityHint={isChosen && offersShades ? t("editor.shadesHint") : undefined}
      onPress={() => onChoose(colour)}
      // A little under an eighth, or rounding would wrap the last one.
      style={{ ...CENTRED, width: width ?? "12.49%", height }}
    >
      <Chip colour={colour} side={side} />
      {isChosen && <Ring colour={colour} side={side} offersShades={offersShades} />}
    </Touchable>
  );
}

/** With no stylesheet, for which a browser would write a rule for each colour. */
export function Chip({ colour, side }: { colour: string; side: number }): ReactElement {
  const { swatchEdge } = useUnistyles().theme.colours;
  return (
    <View
      style={{
        ...rounded(side, side / 3),
        borderWidth: 1,
        borderColor: swatchEdge,
        backgroundColor: colour,
      }}
    />
  );
}

function rounded(side: number, borderRadius: number): ViewStyle {
  return { width: side, height: side, borderRadius };
}

type RingProps = { colour: string; side: number; offersShades?: boolean };

function Ring({ colour, side, offersShades }: RingProps): ReactElement {
  const borderColor = useUnistyles().theme.colours.text;
  const shape = rounded(side + 2 * RING, side / 3 + RING);
  return (
    <View
      aria-hidden
      style={{ ...CENTRED, ...shape, position: "absolute", borderWidth: 2, borderColor }}
    >
      {offersShades && (
        <IconGlyph
          name="chevron-down"
          size={16}
          color={colord(colour).isDark() ? artColours.ground : artColours.marker}
          allowFontScaling={false}
        />
      )}
    </View>
  );
}

/** The coloured square in a target of this size, with room for the chosen one's ring. */
export function chipSide(width: number, height: number): number {
  return Math.min(32, Math.floor(width) - 6, height - 2 * RING);
}
