import type { ReactElement } from "react";

import { colord } from "colord";
import { View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import { IconGlyph } from "../../components/IconGlyph";
import { Touchable } from "../../components/Touchable";
import { useTranslate } from "../../i18n/useTranslate";
import { artColours } from "../../styles/colours";
import { TOUCH } from "../../styles/metrics";
import { colourName } from "./colourName";

export const SWATCHES_PER_ROW = 8;

type Look = {
  /** Makes one long row of swatches this wide. Without it they wrap, eight to a row. */
  width?: number;
  height?: number;
  /** The side of the coloured square, if it must be smaller than the height allows. */
  chip?: number;
  onChoose: (colour: string) => void;
};

type Props = Look & {
  label: string;
  colours: readonly string[];
  chosen: string | null;
  /** What a screen reader calls some of the colours, in place of their usual names. */
  names?: Record<string, string>;
  /** Marks the chosen swatch as one that opens its shades. */
  offersShades?: boolean;
};

export function Swatches(props: Props): ReactElement {
  const {
    label,
    colours,
    chosen,
    names,
    offersShades = false,
    width,
    height,
    chip,
    onChoose,
  } = props;
  return (
    <View role="radiogroup" aria-label={label} style={styles.group(width === undefined)}>
      {colours.map((colour) => (
        <Swatch
          key={colour}
          colour={colour}
          name={names?.[colour]}
          isChosen={colour === chosen}
          offersShades={offersShades && colour === chosen}
          width={width}
          height={height}
          chip={chip}
          onChoose={onChoose}
        />
      ))}
    </View>
  );
}

type SwatchProps = Look & {
  colour: string;
  name?: string;
  isChosen: boolean;
  offersShades: boolean;
};

function Swatch(props: SwatchProps): ReactElement {
  const { colour, name, isChosen, offersShades, width, height = TOUCH, chip, onChoose } = props;
  const t = useTranslate();
  return (
    <Touchable
      role="radio"
      repeatable
      aria-label={name ?? colourName(colour, t)}
      aria-checked={isChosen}
      accessibilityHint={offersShades ? t("editor.shadesHint") : undefined}
      onPress={() => onChoose(colour)}
      style={styles.target(width, height)}
    >
      <View style={styles.ring(isChosen)}>
        <View style={styles.chip(colour, chip ?? chipSide(height))}>
          {offersShades && (
            <View aria-hidden>
              <IconGlyph
                name="chevron-down"
                size={16}
                color={colord(colour).isDark() ? artColours.ground : artColours.marker}
                allowFontScaling={false}
              />
            </View>
          )}
        </View>
      </View>
    </Touchable>
  );
}

/** The coloured square in a row of this height, with room for the chosen one's ring. */
export function chipSide(rowHeight: number): number {
  return Math.min(32, rowHeight - 8);
}

const styles = StyleSheet.create((theme) => ({
  group: (wraps: boolean) => ({ flexDirection: "row", flexWrap: wraps ? "wrap" : "nowrap" }),
  target: (width: number | undefined, height: number) => ({
    // A little under an eighth, or rounding would wrap the last one.
    width: width ?? "12.49%",
    height,
    alignItems: "center",
    justifyContent: "center",
  }),
  ring: (isChosen: boolean) => ({
    padding: 2,
    borderRadius: 15,
    borderWidth: 2,
    borderColor: isChosen ? theme.colours.text : "transparent",
  }),
  chip: (colour: string, side: number) => ({
    width: side,
    height: side,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: 11,
    borderWidth: 1,
    borderColor: theme.colours.swatchEdge,
    backgroundColor: colour,
  }),
}));
