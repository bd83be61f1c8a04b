import type { ReactElement } from "react";

import { useWindowDimensions, View } from "react-native";
import { useUnistyles } from "react-native-unistyles";

import type { IconName } from "../../components/Icon";
import type { StringKey } from "../../i18n/catalogue";

import { Icon } from "../../components/Icon";
import { Label } from "../../components/Label";
import { Touchable } from "../../components/Touchable";
import { useContentWidth } from "../../components/useContentWidth";
import { useTranslate } from "../../i18n/useTranslate";
import { colourName } from "../colour/colourName";
import { Chip } from "../colour/Swatches";
import { clamp } from "../tools/tool";

/** What the longest word needs, at the usual text size. */
const LEAST_WIDTH = 96;
const GAP = 8;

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
  const { fontScale } = useWindowDimensions();
  const room = useContentWidth();
  const columns = clamp(Math.floor(room / (LEAST_WIDTH * fontScale)), 1, mostColumns);
  const width = Math.floor((room - (columns - 1) * GAP) / columns);
  const areOptions = tiles.some(({ isChosen }) => isChosen !== undefined);
  return (
    <View
      role={areOptions ? "radiogroup" : undefined}
      style={{ flexDirection: "row", flexWrap: "wrap", gap: GAP }}
    >
      {tiles.map((tile) => (
        <TileButton key={tile.label} {...tile} width={width} />
      ))}
    </View>
  );
}

function TileButton(props: Tile & { width: number }): ReactElement {
  const { icon, label, onPress, isChosen, disabled, colour, width } = props;
  const t = useTranslate();
  const { colours } = useUnistyles().theme;
  const borderColor = isChosen ? colours.text : colours.border;
  const backgroundColor = isChosen ? colours.selected : colours.control;
  return (
    <Touchable
      role={isChosen === undefined ? "button" : "radio"}
      repeatable
      aria-label={t(label)}
      aria-checked={isChosen}
      accessibilityHint={colour && colourName(colour, t)}
      disabled={disabled}
      onPress={onPress}
      style={{ ...TILE, width, borderColor, backgroundColor }}
    >
      <Icon name={icon} size={24} tone="text" />
      {colour && (
        <View style={{ position: "absolute", top: 22, left: width / 2 + 11 }}>
          <Chip colour={colour} side={14} />
        </View>
      )}
      <Label kind="small" centred>
        {t(label)}
      </Label>
    </Touchable>
  );
}

const TILE = {
  alignItems: "center",
  gap: 4,
  paddingHorizontal: 4,
  paddingTop: 12,
  paddingBottom: 8,
  minHeight: 72,
  borderRadius: 16,
  borderWidth: 1,
} as const;
