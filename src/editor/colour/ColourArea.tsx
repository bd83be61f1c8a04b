import type { ReactElement, Ref } from "react";
import type { ColorPickerRef } from "reanimated-color-picker";

import { View } from "react-native";
import Picker, { BrightnessSlider, Panel2 } from "reanimated-color-picker";

import { TOUCH } from "../../styles/metrics";

type Props = { ref: Ref<ColorPickerRef>; first: string; onSlide: (colour: string) => void };

/** It keeps its own hue. Fed its colour back, it would lose that on reaching grey. */
export function ColourArea({ ref, first, onSlide }: Props): ReactElement {
  return (
    <View aria-hidden>
      <Picker
        ref={ref}
        value={first}
        onChangeJS={({ hex }) => onSlide(hex.toUpperCase())}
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
  );
}
