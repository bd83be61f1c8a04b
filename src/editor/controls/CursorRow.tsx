import type { ReactElement } from "react";

import { useEffect, useEffectEvent, useState } from "react";
import { View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";
import { scheduleOnRN, scheduleOnUI } from "react-native-worklets";
import { useSelector } from "react-redux";

import type { LiveCanvas } from "../canvas/liveCanvas";
import type { Direction } from "../tools/tool";
import type { HoldPhase } from "./useHold";

import { Button } from "../../components/Button";
import { IconButton } from "../../components/IconButton";
import { useAppDispatch } from "../../device/thunk";
import { useTranslate } from "../../i18n/useTranslate";
import { useView } from "../canvas/view";
import { movePiece } from "../piece/pieceActions";
import { putPieceDown, selectHasPiece } from "../piece/pieceSlice";
import { DIRECTIONS, STEPS } from "../tools/tool";
import { Row } from "./Row";
import { useHold } from "./useHold";

const REPEAT = { everyMs: 90, afterTicks: 5 };

/** While a piece floats, the arrows move that, and Paint puts it down. */
export function CursorRow({ canvas }: { canvas: LiveCanvas }): ReactElement {
  const { handle, send } = canvas;
  const isAnchored = useView(canvas.view, (view) => view.isAnchored);
  return (
    <Row gap={4}>
      {DIRECTIONS.map((direction) => (
        <Arrow key={direction} direction={direction} handle={handle} />
      ))}
      <PaintButton handle={handle} send={send} isAnchored={isAnchored} />
    </Row>
  );
}

type ArrowProps = Pick<LiveCanvas, "handle"> & { direction: Direction };

function Arrow({ direction, handle }: ArrowProps): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const hasPiece = useSelector(selectHasPiece);
  const [isHeld, setIsHeld] = useState(false);
  const by = STEPS[direction];
  const shiftPiece = (): void => dispatch(movePiece(by));
  const step = (): void => {
    "worklet";
    if (hasPiece) scheduleOnRN(shiftPiece);
    else handle({ type: "nudge", by });
  };
  const stepOnce = (): void => scheduleOnUI(step);
  const onHold = (phase: HoldPhase): void => {
    "worklet";
    if (phase === "press") step();
    scheduleOnRN(setIsHeld, phase === "press");
  };
  const { gesture, onPress } = useHold(onHold, stepOnce);

  const repeatStep = useEffectEvent(stepOnce);
  useEffect(() => {
    if (!isHeld) return undefined;
    let ticks = 0;
    const timer = setInterval(() => {
      ticks += 1;
      if (ticks >= REPEAT.afterTicks) repeatStep();
    }, REPEAT.everyMs);
    return () => clearInterval(timer);
  }, [isHeld]);

  return (
    <GestureDetector gesture={gesture}>
      <View collapsable={false}>
        <IconButton
          icon={`arrow-${direction}`}
          label={t(hasPiece ? `piece.${direction}` : `editor.${direction}`)}
          onPress={onPress}
        />
      </View>
    </GestureDetector>
  );
}

type PaintProps = Pick<LiveCanvas, "handle" | "send"> & { isAnchored: boolean };

function PaintButton({ handle, send, isAnchored }: PaintProps): ReactElement {
  const t = useTranslate();
  const dispatch = useAppDispatch();
  const hasPiece = useSelector(selectHasPiece);
  const putDown = (): void => void dispatch(putPieceDown());
  const onHold = (phase: HoldPhase): void => {
    "worklet";
    if (!hasPiece) handle({ type: phase });
  };
  const pressOnce = (): void => {
    send({ type: "press" });
    send({ type: "release" });
  };
  const { gesture, onPress } = useHold(onHold, pressOnce);
  const label = hasPiece ? "piece.putDown" : isAnchored ? "editor.finish" : "editor.paint";
  return (
    <GestureDetector gesture={gesture}>
      <View collapsable={false} style={{ flex: 1, flexDirection: "row" }}>
        <Button
          stretch
          repeatable={!hasPiece}
          // The longer words leave a narrow phone no room for it.
          icon={label === "editor.paint" ? "brush" : undefined}
          label={t(label)}
          onPress={hasPiece ? putDown : onPress}
        />
      </View>
    </GestureDetector>
  );
}
