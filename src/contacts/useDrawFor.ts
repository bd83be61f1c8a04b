import type { Member } from "../../core/api/accounts";
import type { Opening } from "../works/questionSlice";

import { useGoTo } from "../components/useGoTo";
import { useAppDispatch } from "../device/thunk";
import { addressCanvas, openInEditor } from "../works/workActions";

/** Goes to Draw with a work for a person. Without an opening, that is the work on the canvas. */
export function useDrawFor(): (addressee: Member, opening?: Opening) => Promise<void> {
  const dispatch = useAppDispatch();
  const goTo = useGoTo();
  return async (addressee, opening) => {
    const action = opening ? openInEditor({ ...opening, addressee }) : addressCanvas(addressee);
    if (await dispatch(action)) goTo("/");
  };
}
