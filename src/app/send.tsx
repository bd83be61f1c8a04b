import type { ReactElement } from "react";

import { useSelector } from "react-redux";

import { MemberGate } from "../account/MemberGate";
import { PickContactScreen } from "../contacts/PickContactScreen";
import { queueSend } from "../delivery/outbox/outboxActions";
import { useAppDispatch } from "../device/thunk";
import { selectReplacements, selectWork } from "../works/canvasSlice";

export default function SendRoute(): ReactElement {
  const dispatch = useAppDispatch();
  const work = useSelector(selectWork);
  const replacements = useSelector(selectReplacements);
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
