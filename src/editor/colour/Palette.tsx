import type { ReactElement } from "react";

import { useEffect, useRef } from "react";
import { ScrollView, View } from "react-native";
import { StyleSheet } from "react-native-unistyles";
import { useSelector } from "react-redux";

import { Icon } from "../../components/Icon";
import { Touchable } from "../../components/Touchable";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { TOUCH } from "../../styles/metrics";
import { colourChosen, selectColour, selectCustomColours } from "../editorSlice";
import { feelPick } from "../haptics";
import { PRESET_COLOURS } from "./presets";
import { Swatches, SWATCHES_PER_ROW } from "./Swatches";

type Props = { isFull: boolean; width: number; onAdd: () => void };

/** The presets, and a sideways row of custom colours. On a short screen all share that row. */
export function Palette({ isFull, width, onAdd }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const colour = useSelector(selectColour);
  const customColours = useSelector(selectCustomColours);
  const choose = (chosen: string): void => {
    dispatch(colourChosen(chosen));
    feelPick();
  };

  // A colour lifted from a drawing may be in neither list, and should still be seen.
  const isListed = PRESET_COLOURS.includes(colour) || customColours.includes(colour);
  const rowColours = [
    ...(isFull ? [] : PRESET_COLOURS),
    ...customColours,
    ...(isListed ? [] : [colour]),
  ];
  // Half a swatch at the edge shows that the row scrolls.
  const scrolls = rowColours.length >= SWATCHES_PER_ROW;
  const swatchWidth = width / (scrolls ? Math.floor(width / TOUCH - 0.4) + 0.5 : SWATCHES_PER_ROW);

  const row = useRef<ScrollView>(null);
  const scrolledTo = useRef(0);
  const position = rowColours.indexOf(colour);
  useEffect(() => {
    const start = position * swatchWidth;
    const shown = width - swatchWidth;
    const isInView =
      start >= scrolledTo.current && start + swatchWidth <= scrolledTo.current + shown;
    if (position >= 0 && !isInView)
      row.current?.scrollTo({ x: start - shown / 2, animated: false });
  }, [position, swatchWidth, width]);

  return (
    <View>
      {isFull && (
        <Swatches
          label={t("editor.colours")}
          colours={PRESET_COLOURS}
          chosen={colour}
          onChoose={choose}
        />
      )}
      <View style={styles.row}>
        <Touchable
          aria-label={t("editor.addColour")}
          onPress={onAdd}
          style={styles.add(isFull ? width / SWATCHES_PER_ROW : swatchWidth)}
        >
          <View style={styles.addChip}>
            <Icon name="plus" size={18} />
          </View>
        </Touchable>
        {rowColours.length > 0 && (
          <ScrollView
            ref={row}
            horizontal
            showsHorizontalScrollIndicator={false}
            scrollEventThrottle={32}
            onScroll={({ nativeEvent }) => {
              scrolledTo.current = nativeEvent.contentOffset.x;
            }}
          >
            <Swatches
              label={t(isFull ? "editor.customColours" : "editor.colours")}
              colours={rowColours}
              chosen={colour}
              onChoose={choose}
              swatchWidth={swatchWidth}
            />
          </ScrollView>
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  row: { flexDirection: "row" },
  add: (width: number) => ({
    width,
    height: TOUCH,
    alignItems: "center",
    justifyContent: "center",
  }),
  addChip: {
    width: 32,
    height: 32,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: 11,
    borderWidth: 1,
    borderColor: theme.colours.border,
    backgroundColor: theme.colours.control,
  },
}));
