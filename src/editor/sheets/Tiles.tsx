import type { ReactElement } from "react";

import { useWindowDimensions, View } from "react-native";
import { StyleSheet } from "react-native-unistyles";

import type { IconName } from "../../components/Icon";
import type { StringKey } from "../../i18n/catalogue";

import { Icon } from "../../components/Icon";
import { Label } from "../../components/Label";
import { Touchable } from "../../components/Touchable";
import { useContentWidth } from "../../components/useContentWidth";
import { useTranslate } from "../../i18n/useTranslate";
import { colourName } from "../colour/colourName";
import { clamp } from "../tools/tool";

/** What the longest word needs, at the usual text size. */
const LEAST_WIDTH = 96;

export type Tile = {
  icon: IconName;
  label: StringKey;
  onPress: () => void;
  /** Makes the tile one of a set of options. */
  isChosen?: boolean;
  disabled?: boolean;
  /** The colour that it paints with. */
  colour?: string;
};

type Props = { tiles: Tile[]; mostColumns: number };

/** A sheet's choices, each an icon above its name. */
export function Tiles({ tiles, mostColumns }: Props): ReactElement {
  const t = useTranslate();
  const { fontScale } = useWindowDimensions();
  const columns = clamp(Math.floor(useContentWidth() / (LEAST_WIDTH * fontScale)), 1, mostColumns);
  const areOptions = tiles.some(({ isChosen }) => isChosen !== undefined);
  return (
    <View role={areOptions ? "radiogroup" : undefined} style={styles.grid}>
      {tiles.map(({ icon, label, onPress, isChosen, disabled, colour }) => (
        <View key={label} style={styles.place(columns)}>
          <Touchable
            role={areOptions ? "radio" : "button"}
            repeatable
            aria-label={t(label)}
            aria-checked={isChosen}
            accessibilityHint={colour && colourName(colour, t)}
            disabled={disabled}
            onPress={onPress}
            style={styles.tile(isChosen === true)}
          >
            <View>
              <Icon name={icon} size={24} tone="text" />
              {colour && <View style={styles.dot(colour)} />}
            </View>
            <Label kind="small" centred>
              {t(label)}
            </Label>
          </Touchable>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  grid: { flexDirection: "row", flexWrap: "wrap", margin: -4 },
  place: (columns: number) => ({ width: `${Math.floor(9999 / columns) / 100}%`, padding: 4 }),
  dot: (backgroundColor: string) => ({
    position: "absolute",
    right: -14,
    bottom: 0,
    width: 14,
    height: 14,
    borderRadius: 5,
    borderWidth: 1,
    borderColor: theme.colours.swatchEdge,
    backgroundColor,
  }),
  tile: (isChosen: boolean) => ({
    flexGrow: 1,
    alignItems: "center",
    gap: 4,
    paddingHorizontal: 4,
    paddingTop: 12,
    paddingBottom: 8,
    minHeight: 72,
    borderRadius: 16,
    borderWidth: 1,
    borderColor: isChosen ? theme.colours.text : theme.colours.border,
    backgroundColor: isChosen ? theme.colours.selected : theme.colours.control,
  }),
}));
