import type { ReactElement } from "react";

import { useState } from "react";
import { View } from "react-native";
import { useSelector } from "react-redux";

import type { GridSize } from "../../../core/drawing";

import { GRID_SIZES } from "../../../core/drawing";
import { ConfirmSheet } from "../../components/ConfirmSheet";
import { Segmented } from "../../components/Segmented";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { selectIsBlank, selectSize } from "../../works/canvasSlice";
import { emptyCanvas } from "../../works/workActions";

const SEGMENTS = GRID_SIZES.map((size) => ({
  value: size,
  label: `${size}×${size}`,
  text: String(size),
}));

export function SizeSwitch(): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const size = useSelector(selectSize);
  const isBlank = useSelector(selectIsBlank);
  const [question, setQuestion] = useState({ size, isOpen: false });
  const close = (): void => setQuestion({ ...question, isOpen: false });
  const choose = (wanted: GridSize): void => {
    if (wanted === size) return;
    if (isBlank) void dispatch(emptyCanvas(wanted));
    else setQuestion({ size: wanted, isOpen: true });
  };
  return (
    <View style={{ flex: 1 }}>
      <Segmented label={t("editor.gridSize")} segments={SEGMENTS} value={size} onChange={choose} />
      <ConfirmSheet
        open={question.isOpen}
        title={t("editor.switchTitle", { size: question.size })}
        body={t("editor.switchBody")}
        confirmLabel={t("editor.switchConfirm")}
        onConfirm={() => {
          void dispatch(emptyCanvas(question.size));
          close();
        }}
        onClose={close}
      />
    </View>
  );
}
