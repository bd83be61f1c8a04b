import type { ReactElement } from "react";

import { router } from "expo-router";
import { useEffect } from "react";
import { useSelector } from "react-redux";

import type { CanvasState } from "../works/canvasSlice";

import { MemberGate } from "../account/MemberGate";
import { PickContactScreen } from "../contacts/PickContactScreen";
import { queueSend } from "../delivery/outbox/outboxActions";
import { useAppDispatch } from "../device/thunk";
import { selectIsBlank, selectReplacements, selectWork } from "../works/canvasSlice";

export default function SendRoute(): ReactElement {
  const dispatch = useAppDispatch();
  const work = useSelector(selectWork);
  const replacements = useSelector(selectReplacements);
  // As when a session ends on this screen, and someone else signs in.
  const hasNothingToSend = useSelector(
    (state: CanvasState) => Boolean(state.canvas.owner) && selectIsBlank(state),
  );
  useEffect(() => {
    if (hasNothingToSend) router.dismissTo("/");
  }, [hasNothingToSend]);
  return (
    <MemberGate then="send">
      <PickContactScreen
        key={replacements}
        work={work}
        onSend={(recipient) => dispatch(queueSend(work, recipient))}
      />
    </MemberGate>
  );
}
