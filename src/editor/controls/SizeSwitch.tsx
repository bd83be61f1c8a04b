import type { ReactElement } from "react";

import { useState } from "react";
import { View } from "react-native";
import { useSelector } from "react-redux";

import type { GridSize } from "../../../core/drawing";

import { GRID_SIZES } from "../../../core/drawing";
import { Button } from "../../components/Button";
import { ConfirmSheet } from "../../components/ConfirmSheet";
import { Label } from "../../components/Label";
import { Picture } from "../../components/Picture";
import { Segmented } from "../../components/Segmented";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { selectDrawing, selectIsBlank, selectSize } from "../../works/canvasSlice";
import { emptyCanvas } from "../../works/workActions";
import { editCanvas } from "../editActions";
import { growDrawing } from "../tools/edits";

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
  const [question, setQuestion] = useState({ size, isLarger: false, isOpen: false });
  const close = (): void => setQuestion({ ...question, isOpen: false });
  const choose = (wanted: GridSize): void => {
    if (wanted === size) return;
    if (isBlank) void dispatch(emptyCanvas(wanted));
    else setQuestion({ size: wanted, isLarger: wanted > size, isOpen: true });
  };
  return (
    <View style={{ flex: 1 }}>
      <Segmented label={t("editor.gridSize")} segments={SEGMENTS} value={size} onChange={choose} />
      <ConfirmSheet
        open={question.isOpen}
        title={t("grid.switchTitle", { size: question.size })}
        body={t("grid.switchBody")}
        confirmLabel={t("grid.switchConfirm")}
        onConfirm={() => {
          void dispatch(emptyCanvas(question.size));
          close();
        }}
        onClose={close}
      >
        {question.isLarger && <KeepOffer size={question.size} onKept={close} />}
      </ConfirmSheet>
    </View>
  );
}

/** Shows the drawing on the larger grid, and offers to keep it so. */
function KeepOffer({ size, onKept }: { size: GridSize; onKept: () => void }): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const grown = growDrawing(useSelector(selectDrawing), size);
  const keep = (): void => {
    dispatch(editCanvas(grown));
    onKept();
  };
  return (
    <View style={{ flexDirection: "row", alignItems: "center", gap: 16 }}>
      <Picture drawing={grown} side={108} padding={4} radius={12} label={t("editor.preview")} />
      <View style={{ flex: 1, gap: 8 }}>
        <Label kind="small" tone="mutedText">
          {t("grid.keepHelp")}
        </Label>
        <Button label={t("grid.keep")} onPress={keep} />
      </View>
    </View>
  );
}
