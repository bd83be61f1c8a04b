import type { ReactElement } from "react";

import { useState } from "react";
import { AccessibilityInfo, View } from "react-native";
import { shallowEqual, useSelector } from "react-redux";

import type { EditorLayout } from "../layout";

import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { colourChosen, selectColour, selectCustomColours, selectIsPainting } from "../editorSlice";
import { feelPick } from "../haptics";
import { colourName, shadeNames } from "./colourName";
import { LEADING_PRESETS, PRESET_COLOURS, TRAILING_PRESETS } from "./presets";
import { shadesOf } from "./shades";
import { Swatches } from "./Swatches";
import { SwatchRow } from "./SwatchRow";
import { selectUnlistedColours } from "./unlistedColours";

type Props = { layout: EditorLayout; onAdd: () => void };

/**
 * The presets, and a sideways row of all other colours. On a short screen all share that row. A tap
 * on the chosen swatch turns the row into its shades, until another colour is chosen.
 */
export function Palette({ layout, onAdd }: Props): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const colour = useSelector(selectColour);
  const isPainting = useSelector(selectIsPainting);
  const unlisted = useSelector(selectUnlistedColours, shallowEqual);
  const custom = useSelector(selectCustomColours);
  const [base, setBase] = useState<string | null>(null);
  const shades = base ? shadesOf(base).map((shade) => shade.colour) : [];
  if (base && !shades.includes(colour)) setBase(null);

  const choose = (chosen: string): void => {
    feelPick();
    // With the eraser in hand, the chosen swatch first brings the painting tool back.
    if (chosen !== colour || !isPainting) return void dispatch(colourChosen(chosen));
    if (base) return;
    setBase(chosen);
    AccessibilityInfo.announceForAccessibility(shadesLabel(chosen));
  };
  const shadesLabel = (of: string): string => t("editor.shades", { name: colourName(of, t) });

  const { hasFullPalette, rowWidth, swatchHeight } = layout;
  const common = { chosen: colour, height: swatchHeight, offersShades: !base, onChoose: choose };
  return (
    <View>
      {hasFullPalette && (
        <Swatches {...common} label={t("editor.colours")} colours={PRESET_COLOURS} />
      )}
      {/* One element for both, so that the swatch that was pressed keeps the focus. */}
      <SwatchRow
        {...common}
        rowWidth={rowWidth}
        {...(base
          ? {
              isTray: true,
              label: shadesLabel(base),
              colours: shades,
              names: shadeNames(base, t),
              button: { icon: "x", label: t("editor.closeShades"), onPress: () => setBase(null) },
            }
          : {
              label: t(hasFullPalette ? "editor.customColours" : "editor.colours"),
              colours: hasFullPalette
                ? [...unlisted, ...custom]
                : [...LEADING_PRESETS, ...unlisted, ...TRAILING_PRESETS, ...custom],
              button: { icon: "plus", label: t("editor.addColour"), onPress: onAdd },
            })}
      />
    </View>
  );
}
